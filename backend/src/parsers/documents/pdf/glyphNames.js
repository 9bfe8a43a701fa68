/** A font's names for its glyphs stay right where the PDF's own table of characters is wrong. */

const ACCENTS = {
  circumflex: '\u0302',
  breve: '\u0306',
  horn: '\u031B',
  acute: '\u0301',
  grave: '\u0300',
  hookabove: '\u0309',
  tilde: '\u0303',
  dotbelow: '\u0323',
};
const ACCENT = new RegExp(Object.keys(ACCENTS).join('|'), 'g');
// Not those of Western languages, under whose names old fonts keep other letters.
const VIETNAMESE = /^[ăđĩũơưẠ-ỹ]$/i;

const named = (signs, names) => names.split(/\s+/).map((name, at) => [name, signs[at]]);

const TEX_SIGNS = new Map([
  ...named('ﬀﬃﬄ•', 'ff ffi ffl bullet'),
  ...named('ΓΔΘΛΞΠΣΥΦΨΩ', 'Gamma Delta Theta Lambda Xi Pi Sigma Upsilon Phi Psi Omega'),
  ...named(
    'αβγδεϵζηθϑικλμνξπρστυϕφχψωℓ⋆\u20D7',
    `alpha beta gamma delta epsilon epsilon1 zeta eta theta theta1 iota kappa lambda mu nu xi pi
    rho sigma tau upsilon phi phi1 chi psi omega lscript star vector`
  ),
  ...named(
    '−×∗∓⊕⊗⊙○∘≡⊆⊇∼⊂⊃≪≫≃⩽⩾∝∈∪∩∧∨',
    `minus multiply asteriskmath minusplus circleplus circlemultiply circledot circlecopyrt
    openbullet equivalence reflexsubset reflexsuperset similar propersubset propersuperset lessmuch
    greatermuch similarequal lessorequalslant greaterorequalslant proportional element union
    intersection logicaland logicalor`
  ),
  ...named(
    '←→↑↓↔⇐⇒⇔',
    'arrowleft arrowright arrowup arrowdown arrowboth arrowdblleft arrowdblright arrowdblboth'
  ),
  ...named(
    '′△\u0338∀∃∅⊥⊢∇√∑∏∫',
    `prime triangle negationslash universal existential emptyset perpendicular turnstileleft nabla
    radical summation product integral`
  ),
  ...named(
    '∂∞≤≥≈±÷·¬⊤⊣∋⊖⊘⋄≺≻⪯⪰≍⊔⊓⊑⊒⊎ℵℜℑ∮▽↗↘↖↙⇑⇓↕⇀↽ϖϱς†‡',
    `partialdiff infinity lessequal greaterequal approxequal plusminus divide periodcentered
    logicalnot latticetop turnstileright owner circleminus circledivide diamondmath precedes
    follows precedesequal followsequal equivasymptotic unionsq intersectionsq subsetsqequal
    supersetsqequal unionmulti aleph Rfractur Ifractur contintegral triangleinv
    arrownortheast arrowsoutheast arrownorthwest arrowsouthwest arrowdblup arrowdbldown
    arrowbothv arrowrighttophalf arrowleftbothalf pi1 rho1 sigma1 dagger daggerdbl`
  ),
  ...named(
    '□■☒✓∴∵≜∠≲≳⊊∤',
    `square squaresolid squaremultiply check therefore because defines angle
    lessorsimilar greaterorsimilar subsetnoteql notbar`
  ),
  ...named(
    '.,</>\\||‖',
    'period comma less slash greater backslash bar vextendsingle vextenddouble'
  ),
  ...named('\u0302\u0303', 'hatwide tildewide'),
  ...named(
    '()[]{}⌊⌋⌈⌉⟨⟩‖',
    `parenleft parenright bracketleft bracketright braceleft braceright floorleft floorright
    ceilingleft ceilingright angbracketleft angbracketright bardbl`
  ),
  ...named(
    '⎛⎜⎝⎞⎟⎠⎡⎢⎣⎤⎥⎦⎧⎨⎩⎫⎬⎭⎪',
    `parenlefttp parenleftex parenleftbt parenrighttp parenrightex parenrightbt bracketlefttp
    bracketleftex bracketleftbt bracketrighttp bracketrightex bracketrightbt bracelefttp
    braceleftmid braceleftbt bracerighttp bracerightmid bracerightbt braceex`
  ),
]);
const SIZE = /(?:[bB]igg?|text|display|(?<=wide)(?:r|st))$/;

/** `uni1EC7` and `ecircumflexdotbelow` are both ệ. */
function letterNamed(name) {
  const letter = name
    .replace(/^uni([\dA-F]{4})$/, (_, code) => String.fromCharCode(parseInt(code, 16)))
    .replace(/^([dD])(?:croat|slash|macron|bar)$/, (_, base) => (base === 'd' ? 'đ' : 'Đ'))
    .replace(ACCENT, (accent) => ACCENTS[accent])
    .normalize('NFC');
  return /^[À-ỹ]$/.test(letter) ? letter : undefined;
}

/**
 * Ghostscript saves đ as ñ. A Mac that saves one of TeX's PDFs again gets all the signs wrong that
 * it has to give new codes.
 */
export function fromName(name, recoded) {
  const letter = letterNamed(name);
  if (recoded) return letter ?? TEX_SIGNS.get(name.replace(SIZE, ''));
  return VIETNAMESE.test(letter) ? letter : undefined;
}
