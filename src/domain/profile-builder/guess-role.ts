import type { ParamRole } from '../profiles/param-schema';

const FIRST_CHANNEL_MODE_CC = 120;

// "Preset" contains "reset", and "tape" contains "tap".
const DESTRUCTIVE_WORDS =
  /(^|[^p]|\Bp)reset|eras[ei]|sav(e|ing)|stor(e|ing)|factory|\bclear|delet|\binit(iali[sz]e)?\b|writ(e|ing)|\bwipe/;
const TRIGGER_WORDS =
  /\btap(?!e)|tap\b|\b(rec|record|overdub|undo|redo|play|stop|toggle|retrigger|trigger|next|prev|previous|increment|decrement|panic|load|copy|random(i[sz]e))\b|foot ?switch|\bfs\b|(preset|bank|patch|scroll) (up|down)|(notes|sounds?) off/;
const PERFORMANCE_WORDS =
  /\b(expression|exp|looper|freeze|hold|infinite|tuner|breath|damper|sostenuto|n?rpn)\b|wheel|(sustain|foot|soft) (pedal|control)|^(lsb )?bank\b|bank ?sel|preset$|calibrat|data entry/;
const GLOBAL_WORDS = /\b(global|system|midi)\b|local control/;

/** Lowercase words, also from "TapTempo" and "factory_reset". */
function normalizeWords(text: string): string {
  return text
    .replace(/([a-z])([A-Z])/g, '$1 $2')
    .toLowerCase()
    .replace(/[^a-z]+/g, ' ');
}

/** Whether the name suggests a single press rather than a value. */
export function isTriggerName(name: string): boolean {
  return TRIGGER_WORDS.test(normalizeWords(name));
}

/** Errs away from `state`, because every Send transmits every `state` parameter. */
export function guessRole(name: string, cc: number, section = ''): ParamRole {
  const words = normalizeWords(name);
  if (DESTRUCTIVE_WORDS.test(words)) return 'destructive';
  if (isTriggerName(name) || cc >= FIRST_CHANNEL_MODE_CC) return 'action';
  const wordsWithSection = `${words} ${normalizeWords(section)}`;
  if (PERFORMANCE_WORDS.test(wordsWithSection)) return 'action';
  return GLOBAL_WORDS.test(wordsWithSection) ? 'global' : 'state';
}
