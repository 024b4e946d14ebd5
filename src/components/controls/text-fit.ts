export interface TextFit {
  fontSize: number;
  lineCount: number;
}

const MIN_FONT_SIZE = 7;
const FONT_SIZE_STEP = 0.5;
const MONO_CHARACTER_WIDTH_EM = 0.61;

/** An upper estimate for bold system capitals. Panels are laid out before any text is measured. */
function estimateWidthEm(text: string): number {
  return [...text.toUpperCase()].reduce((widthEm, character) => {
    if (/[ I1.,:'/-]/.test(character)) return widthEm + 0.42;
    return widthEm + (/[MW]/.test(character) ? 1 : 0.74);
  }, 0);
}

/** Infinity when one word is wider than the line. */
function countLines(text: string, lineWidthEm: number): number {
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
  return { fontSize: MIN_FONT_SIZE, lineCount: 2 };
}

export function getMonoWidth(text: string, fontSize: number): number {
  return text.length * MONO_CHARACTER_WIDTH_EM * fontSize;
}

/** The largest font size up to `maxFontSize` at which monospace `text` fits `width` in one line. */
export function fitMonoFontSize(text: string, width: number, maxFontSize: number): number {
  return Math.max(Math.floor(Math.min(width / getMonoWidth(text, 1), maxFontSize)), MIN_FONT_SIZE);
}
