import { encode } from 'uqr';

/** What the standard asks for, and scanners rely on. */
const MARGIN_MODULES = 4;

/**
 * As wide as its parent, and black on white in every theme: a scanner reads nothing else reliably. It needs no React,
 * which a launch at Pay does not wait for.
 */
export function drawQr(text: string, testId: string): SVGSVGElement {
  // Level Q still reads with a quarter lost to glare or a cracked screen. Trying all eight masks takes most of the
  // encoder's time, to break up patterns that a random code does not have.
  const { size, data } = encode(text, { ecc: 'Q', border: MARGIN_MODULES, maskPattern: 0 });
  const squares = data.flatMap((row, y) => row.map((isDark, x) => (isDark ? `M${x} ${y}h1v1h-1z` : '')));
  const svg = document.createElementNS('http://www.w3.org/2000/svg', 'svg');
  svg.dataset.testid = testId;
  svg.setAttribute('viewBox', `0 0 ${size} ${size}`);
  svg.style.cssText = 'display: block; width: 100%; shape-rendering: crispEdges; forced-color-adjust: none';
  svg.innerHTML = `<rect width="${size}" height="${size}" fill="#fff"/><path d="${squares.join('')}" fill="#000"/>`;
  return svg;
}
