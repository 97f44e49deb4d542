import { type ReactNode, useEffect, useImperativeHandle, useRef } from 'react';
import { FIXED, FONT } from '../ui';
import { type Mark, POSTER_FILE, POSTER_WIDTH, type Poster, type PosterProps } from './poster-marks';

/** A canvas, since an SVG that is turned into a picture cannot use the page's fonts. */
export function PosterView({ poster, ref }: PosterProps): ReactNode {
  const canvas = useRef<HTMLCanvasElement>(null);
  const drawn = useRef<Promise<void>>(null);
  useEffect(() => {
    drawn.current = canvas.current && draw(canvas.current, poster);
  }, [poster]);
  useImperativeHandle(ref, () => ({
    async share(): Promise<void> {
      await drawn.current;
      const blob = await new Promise<Blob | null>((resolve) => canvas.current?.toBlob(resolve));
      const files = [new File([blob as Blob], POSTER_FILE, { type: 'image/png' })];
      // Closing the sheet rejects. Most laptops have none, and nor has any browser over plain HTTP.
      if (navigator.canShare?.({ files })) return navigator.share({ files }).catch(() => undefined);
      const href = URL.createObjectURL(blob as Blob);
      Object.assign(document.createElement('a'), { href, download: POSTER_FILE }).click();
    },
  }));
  return <canvas ref={canvas} width={POSTER_WIDTH} height={poster.height} style={{ width: '100%' }} />;
}

async function draw(canvas: HTMLCanvasElement, { height, marks }: Poster): Promise<void> {
  const uris = marks.flatMap((mark) => (mark.kind === 'picture' ? mark.uri : []));
  const pictures = new Map(uris.map((src) => [src, Object.assign(new Image(), { src })]));
  await Promise.allSettled([...pictures.values()].map((picture) => picture.decode()));

  const pen = canvas.getContext('2d') as CanvasRenderingContext2D;
  const felt = pen.createLinearGradient(0, 0, POSTER_WIDTH, height);
  for (const [offset, color] of FIXED.felt.entries()) felt.addColorStop(offset, color);
  pen.fillStyle = felt;
  pen.fillRect(0, 0, POSTER_WIDTH, height);
  for (const mark of marks) drawMark(pen, mark, pictures);
}

function drawMark(pen: CanvasRenderingContext2D, mark: Mark, pictures: Map<string, HTMLImageElement>): void {
  const { x, y } = mark;
  if (mark.kind === 'text') {
    // not-words: CSS
    pen.font = `${mark.size}px ${FONT[mark.weight]}`;
    pen.textAlign = mark.anchor === 'middle' ? 'center' : mark.anchor;
    pen.fillStyle = mark.color;
    pen.fillText(mark.text, x, y);
  } else if (mark.kind === 'box') {
    pen.fillStyle = mark.color;
    pen.beginPath();
    pen.roundRect(x, y, mark.width, mark.height, mark.radius);
    pen.fill();
  } else {
    const picture = pictures.get(mark.uri);
    if (!picture?.width) return;
    const scale = Math.min(mark.width / picture.width, mark.height / picture.height);
    const [width, height] = [picture.width * scale, picture.height * scale];
    pen.drawImage(picture, x + (mark.width - width) / 2, y + (mark.height - height) / 2, width, height);
  }
}
