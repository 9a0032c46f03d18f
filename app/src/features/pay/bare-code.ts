/** The code by itself, in its place on an empty screen, so that it can be scanned while React starts. */
import { drawQr } from '../../ui/qr-code.ts';
import { payState } from './pay-store.ts';
import './pay.css';

let last: { token: string; qr: SVGSVGElement } | undefined;

/** Pay takes over the very element that the launch drew. */
export function qrOf(token: string): SVGSVGElement {
  if (last?.token !== token) last = { token, qr: drawQr(token, 'pay-code') };
  return last.qr;
}

/** Follows the code until the returned function is called. */
export function showBareCode(): () => void {
  const screen = Object.assign(document.createElement('div'), { className: 'pay-screen' });
  screen.innerHTML = '<div class="pay-bar"></div><div class="pay-tile"></div>';
  const follow = (): void => {
    const code = payState.get()?.code;
    screen.lastElementChild?.replaceChildren(...(code ? [qrOf(code.token)] : []));
  };
  const stopFollowing = payState.subscribe(follow);
  follow();
  document.body.append(screen);
  return () => {
    stopFollowing();
    screen.remove();
  };
}
