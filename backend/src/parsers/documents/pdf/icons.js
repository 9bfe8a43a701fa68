import { FONT_AWESOME } from '../symbols.js';

// A Mac leaves icons unnamed. These are the bounds of their outlines in Font Awesome 4, 5 and 6.
const BY_BOUNDS = new Map([
  ...['121,14,1671,1202', '0,1,512,383', '0,32,448,352'].map((bounds) => [bounds, '✓']),
  ...['110,-18,1298,1170', '-1,15,353,369', '32,32,352,352'].map((bounds) => [bounds, '✗']),
]);

/** Of a web page's icons, ticks, crosses and boxes say something. The rest are buttons and ornaments. */
export function iconText(unicode, bounds) {
  const sign = FONT_AWESOME.get(unicode) ?? unicode.replace(/[×✕✖❌🗙]/u, '✗');
  return /^[✓✔✗☑✅☐■○●◉›]$/u.test(sign) ? sign : (BY_BOUNDS.get(String(bounds)) ?? '');
}
