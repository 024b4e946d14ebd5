import { countLines, type TextFit } from '../controls/text-fit';
import type { Size } from './stage-layout';

export const HEADLINE_LINE_HEIGHT_EM = 1.16;

const MIN_FONT_SIZE = 18;
/** `countLines` assumes capitals, and lowercase letters are about this much narrower. */
const LOWERCASE_SAVING = 0.16;

/** The largest font size at which `text` fits `size`, or the smallest readable one. */
export function fitHeadline(text: string, { width, height }: Size, maxFontSize: number): TextFit {
  const lowercaseCount = [...text].filter(
    (character) => character !== character.toUpperCase(),
  ).length;
  const capitalsWidth = width / (1 - (LOWERCASE_SAVING * lowercaseCount) / text.length);
  const getLineCapacity = (fontSize: number): number =>
    Math.floor(height / (fontSize * HEADLINE_LINE_HEIGHT_EM));

  let fontSize = Math.floor(maxFontSize);
  while (
    fontSize > MIN_FONT_SIZE &&
    countLines(text, capitalsWidth / fontSize) > getLineCapacity(fontSize)
  ) {
    fontSize--;
  }
  return { fontSize, lineCount: Math.max(1, getLineCapacity(fontSize)) };
}
