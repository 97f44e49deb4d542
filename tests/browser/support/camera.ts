import { rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { PNG } from 'pngjs';
import config from '../../../playwright.config';

/** What Chromium's fake camera shows. It opens the file when a page asks for the camera. */
const VIDEO = join(tmpdir(), `poker-camera-${process.pid}.y4m`);

export function useFakeCamera(test) {
  const { launchOptions } = config.use;
  const args = [
    ...launchOptions.args,
    '--use-fake-device-for-media-stream',
    '--use-fake-ui-for-media-stream',
    `--use-file-for-fake-video-capture=${VIDEO}`,
  ];
  test.use({ launchOptions: { ...launchOptions, args } });
  test.afterAll(() => rmSync(VIDEO, { force: true }));
}

export function holdUpToCamera(screenshot) {
  const { width, height, data } = PNG.sync.read(screenshot);
  const [frameWidth, frameHeight] = [640, 480];
  const frame = Buffer.alloc(frameWidth * frameHeight * 1.5, 128);
  for (let y = 0; y < height; y++) {
    for (let x = 0; x < width; x++) frame[(y + 40) * frameWidth + x + 140] = data[(y * width + x) * 4 + 1];
  }
  writeFileSync(
    VIDEO,
    Buffer.concat([Buffer.from(`YUV4MPEG2 W${frameWidth} H${frameHeight} F10:1 Ip C420jpeg\nFRAME\n`), frame]),
  );
}
