let frame: HTMLIFrameElement | undefined;

/** From a frame, which needs no network and which no pop-up blocker stops. It stays, since not every browser says when it is done. */
export async function printPage(html: string): Promise<void> {
  frame?.remove();
  const page = Object.assign(document.createElement('iframe'), { srcdoc: html, tabIndex: -1, ariaHidden: 'true' });
  Object.assign(page.style, { position: 'fixed', width: '0', height: '0', border: '0' });
  page.onload = () => page.contentWindow?.print();
  frame = document.body.appendChild(page);
}

/** A browser's print dialog saves PDFs itself. */
export const savePdf: ((html: string) => Promise<void>) | null = null;
