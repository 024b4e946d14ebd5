export interface TextFit {
  fontSize: number;
  /** Above 2 when the label is truncated even at the smallest size. */
  lineCount: number;
}

const MIN_FONT_SIZE = 7;
const WRAPPED_FONT_SIZE = 10;
const FONT_SIZE_STEP = 0.5;
const MONO_CHARACTER_WIDTH_EM = 0.61;

export const LABEL_TRACKING_EM = 0.03;

/** Upper bounds for bold system capitals. Panels are laid out before any text can be measured. */
function getCharacterWidthEm(character: string): number {
  if (" I.,:'".includes(character)) return 0.34;
  if ('EFJL1/-()'.includes(character)) return 0.62;
  if (/[BPRSTZ\d]/.test(character)) return 0.68;
  return 'MW%'.includes(character) ? 1.04 : 0.78;
}

function estimateWidthEm(text: string): number {
  return [...text.toUpperCase()].reduce(
    (widthEm, character) => widthEm + getCharacterWidthEm(character) + LABEL_TRACKING_EM,
    0,
  );
}

/** Infinity when one word is wider than the line. */
export function countLines(text: string, lineWidthEm: number): number {
  let lineCount = 1;
  let line = '';
  for (const word of text.split(' ')) {
    if (estimateWidthEm(word) > lineWidthEm) return Infinity;
    const longerLine = `${line} ${word}`.trim();
    const isOverflowing = estimateWidthEm(longerLine) > lineWidthEm;
    if (isOverflowing) lineCount += 1;
    line = isOverflowing ? word : longerLine;
  }
  return lineCount;
}

/** The largest font size up to `maxFontSize` at which `label` fits `width` in two lines. */
export function fitLabel(label: string, width: number, maxFontSize: number): TextFit {
  for (let fontSize = maxFontSize; fontSize >= MIN_FONT_SIZE; fontSize -= FONT_SIZE_STEP) {
    const lineCount = countLines(label, width / fontSize);
    if (lineCount <= 2) return { fontSize, lineCount };
  }
  return { fontSize: MIN_FONT_SIZE, lineCount: 3 };
}

export function getMonoWidth(text: string, fontSize: number): number {
  return text.length * MONO_CHARACTER_WIDTH_EM * fontSize;
}

/** The largest font size up to `maxFontSize` at which monospace `text` fits `width` in one line. */
export function fitMonoFontSize(text: string, width: number, maxFontSize: number): number {
  return Math.max(Math.floor(Math.min(width / getMonoWidth(text, 1), maxFontSize)), MIN_FONT_SIZE);
}

/** Monospace `text` in one line, or in two where one line would be too small to read. */
export function fitValue(text: string, width: number, maxFontSize: number): TextFit {
  const fontSize = fitMonoFontSize(text, width, maxFontSize);
  const words = text.split(' ');
  if (fontSize >= WRAPPED_FONT_SIZE || words.length === 1) return { fontSize, lineCount: 1 };
  const wordFontSizes = words.map((word) => fitMonoFontSize(word, width, WRAPPED_FONT_SIZE));
  return { fontSize: Math.min(...wordFontSizes), lineCount: 2 };
}
