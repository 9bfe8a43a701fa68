import { FONT_AWESOME } from '../symbols.js';
import { ICON_BOUNDS } from './glyphBounds.js';

/** Of a web page's icons, ticks, crosses and boxes say something. The rest are buttons and ornaments. */
export function iconText(unicode, bounds) {
  const sign = FONT_AWESOME.get(unicode) ?? unicode.replace(/[×✕✖❌🗙]/u, '✗');
  return /^[✓✔✗☑✅☐■○●◉›]$/u.test(sign) ? sign : (ICON_BOUNDS.get(bounds) ?? '');
}
