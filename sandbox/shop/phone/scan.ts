/** The till's scanner. Like a real one, it knows only what is on the phone's screen. */
import jsQR from 'jsqr';

const DRAWN_CODE = ':is([data-testid="pay-code"], [data-testid="voucher-qr"])';
const WRITTEN_CODE = '[data-testid="pay-code-text"]';
const PICTURE_PIXELS = 400;

/** Undefined when the phone shows no code that can be read. */
export async function scanPhone(phone: HTMLIFrameElement | null): Promise<string | undefined> {
  const drawings = phone?.contentDocument?.querySelectorAll(`svg${DRAWN_CODE}, ${DRAWN_CODE} svg`) ?? [];
  for (const drawing of [...drawings].filter(isOnTop)) {
    const { data, width, height } = await photograph(drawing);
    const code = jsQR(data, width, height)?.data;
    if (code) return code;
  }
  // A cashier would type this one over.
  const text = phone?.contentDocument?.querySelector(WRITTEN_CODE);
  return (text && isOnTop(text) && text.textContent?.replace(/\s/g, '')) || undefined;
}

/** Ionic keeps the pages that it hides, and a code may lie under another screen. */
function isOnTop(drawing: Element): boolean {
  const { x, y, width, height } = drawing.getBoundingClientRect();
  const topmost = drawing.ownerDocument.elementFromPoint(x + width / 2, y + height / 2);
  return (drawing.closest(DRAWN_CODE) ?? drawing).contains(topmost);
}

async function photograph(drawing: Element): Promise<ImageData> {
  const copy = drawing.cloneNode(true) as Element;
  for (const side of ['width', 'height']) copy.setAttribute(side, `${PICTURE_PIXELS}`);
  const picture = new Image();
  picture.src = `data:image/svg+xml,${encodeURIComponent(new XMLSerializer().serializeToString(copy))}`;
  await picture.decode();

  const canvas = new OffscreenCanvas(PICTURE_PIXELS, PICTURE_PIXELS).getContext('2d');
  if (!canvas) throw new Error('This browser has no canvas to scan with.');
  canvas.drawImage(picture, 0, 0);
  return canvas.getImageData(0, 0, PICTURE_PIXELS, PICTURE_PIXELS);
}
