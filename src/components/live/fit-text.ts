import { countLines, type TextFit } from '../controls/text-fit';
import type { Size } from './stage-layout';

export const LINE_HEIGHT_EM = 1.16;

/** `countLines` assumes capitals, and lowercase letters are about this much narrower. */
const LOWERCASE_SAVING = 0.16;

/** The largest font size at which `text` fits `size`, or else the minimum. */
export function fitText(
  text: string,
  { width, height }: Size,
  fontSizes: { min: number; max: number },
): TextFit {
  const lowercaseCount = [...text].filter(
    (character) => character !== character.toUpperCase(),
  ).length;
  const capitalsWidth = width / (1 - (LOWERCASE_SAVING * lowercaseCount) / text.length);
  const getLineCapacity = (fontSize: number): number =>
    Math.floor(height / (fontSize * LINE_HEIGHT_EM));

  let fontSize = Math.floor(fontSizes.max);
  while (
    fontSize > fontSizes.min &&
    countLines(text, capitalsWidth / fontSize) > getLineCapacity(fontSize)
  ) {
    fontSize--;
  }
  return { fontSize, lineCount: Math.max(1, getLineCapacity(fontSize)) };
}
