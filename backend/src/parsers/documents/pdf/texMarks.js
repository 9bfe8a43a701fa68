import { TEX_SYMBOLS } from './glyphCodes.js';
import { lettersOf } from './openings.js';
import { isLetter, ring } from './rings.js';
import { isRule } from './rules.js';

/** TeX prints a ring and a letter over each other. */
export function takePrintedRings(sheet) {
  for (const sign of sheet.glyphs.filter(({ text }) => text >= '□' && /^[○◯●□]$/.test(text))) {
    const box = { ...sign, top: sign.y - 0.7 * sign.size, bottom: sign.y + 0.1 * sign.size };
    const held = sheet.heldBy(box).filter((glyph) => glyph !== sign);
    if (!isLetter(held)) continue;
    const isCopyright = lettersOf(held) === 'c' && held[0].size === sign.size && held[0].y < sign.y;
    if (isCopyright) sheet.merge([sign, ...held], { text: '©' });
    else {
      ring(held, sign.text === '●');
      sheet.remove([sign]);
    }
  }
}

/** The hook of TeX's ↪ has the code of a comma, but runs into its arrow. */
export function takeHooks(sheet) {
  for (const arrow of sheet.glyphs.filter(({ text }) => text === '→')) {
    const [hook] = sheet.from(arrow, -1);
    if (hook?.text !== ',' || !hook.maths || Math.abs(hook.y - arrow.y) > 0.5) continue;
    if (hook.left < arrow.left && hook.right > arrow.left + 0.1 * hook.size) sheet.remove([hook]);
  }
}

/** TeX's exam class puts a root's sign in place of the right option's bubble. */
export function takeSurds(sheet, near) {
  for (const sign of sheet.glyphs.filter(({ text }) => text === '√')) {
    const [next] = sheet.from(sign);
    const [gap, drop] = [next?.left - sign.right, next?.y - sign.y].map((one) => one / sign.size);
    if (gap > 0.25 && gap < 2 && drop > 0 && drop < 1 && TEX_SYMBOLS.test(sign.font)) {
      const bar = { left: sign.right, right: sign.right + 1, top: sign.y - 1, bottom: sign.y };
      if (!near(bar, 0.5).some(isRule))
        sheet.merge([sign], { text: '●', y: sign.y + 0.71 * sign.size });
    }
  }
}
