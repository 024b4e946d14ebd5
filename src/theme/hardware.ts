import { colors } from './colors';
import { getContrastRatio, getTextColor, MIN_TEXT_CONTRAST, mixColors } from './contrast';

const WHITE = '#ffffff';
const BLACK = '#000000';

/** Materials that look the same on every enclosure. A list is a gradient, lit side first. */
export const hardware = {
  shadow: ['rgba(0, 0, 0, 0.6)', 'rgba(0, 0, 0, 0)'],
  rimLight: ['rgba(255, 255, 255, 0.45)', 'rgba(255, 255, 255, 0)', 'rgba(0, 0, 0, 0.4)'],
  pressed: 'rgba(128, 128, 128, 0.2)',
  nut: ['#e4e6ea', '#8b8e95', '#5c5f66'],
  chrome: ['#ffffff', '#c9cbd0', '#75787f'],
  outline: 'rgba(0, 0, 0, 0.4)',
  recess: '#111114',
  window: 'rgba(10, 10, 12, 0.86)',
  windowText: '#b9b9c6',
  ledOff: '#34343a',
  ledOn: ['#ffe2c2', '#ff8a2a', '#ff6600'],
  ledGlow: ['rgba(255, 110, 10, 0.75)', 'rgba(255, 110, 10, 0)'],
  dipBody: ['#bd2a22', '#971d18'],
  dipSlot: '#3f0b09',
  dipSlider: ['#ffffff', '#ddd8cc'],
  dipText: WHITE,
} as const;

export const knobFinishes = {
  black: {
    skirt: ['#2c2c30', '#09090a'],
    cap: ['#4a4a50', '#18181b'],
    knurl: 'rgba(255, 255, 255, 0.13)',
    pointer: WHITE,
  },
  silver: {
    skirt: ['#d9dade', '#74767d'],
    cap: ['#fbfbfd', '#a4a6ad'],
    knurl: 'rgba(0, 0, 0, 0.32)',
    pointer: '#141416',
  },
  cream: {
    skirt: ['#e9dfc6', '#a2967a'],
    cap: ['#fffaea', '#d9cdb0'],
    knurl: 'rgba(60, 40, 10, 0.28)',
    pointer: '#2a2015',
  },
} as const;

export interface PanelPalette {
  /** The enclosure gradient, top first. */
  surface: [string, string];
  text: string;
  textSecondary: string;
  arc: string;
  track: string;
  knob: (typeof knobFinishes)[keyof typeof knobFinishes];
}

/** For controls that are drawn directly on the screen background. */
export const screenPalette: PanelPalette = {
  surface: [colors.screen, colors.screen],
  text: colors.text,
  textSecondary: '#b9b9c6',
  arc: colors.accent,
  track: '#303034',
  knob: knobFinishes.black,
};

const MIN_ARC_CONTRAST = 2.25;
/** From this contrast with white, a slightly deeper enclosure looks better than black print. */
const MIN_DEEPENED_CONTRAST = 3.6;

export function createEnclosurePalette(
  profileColor: string,
  knobFinish: keyof typeof knobFinishes,
): PanelPalette {
  const whiteContrast = getContrastRatio(WHITE, profileColor);
  const isMidTone = whiteContrast >= MIN_DEEPENED_CONTRAST && whiteContrast < MIN_TEXT_CONTRAST;
  const enclosureColor = isMidTone ? mixColors(profileColor, BLACK, 0.13) : profileColor;
  const text = getTextColor(enclosureColor);
  const isDark = text === WHITE;
  const dimmedText = mixColors(text, enclosureColor, 0.2);
  const tintedArc = isDark ? '#ffd2ad' : mixColors(enclosureColor, BLACK, 0.82);
  return {
    // The gradient runs away from the text color, so contrast is lowest at enclosureColor itself.
    surface: isDark
      ? [enclosureColor, mixColors(enclosureColor, BLACK, 0.38)]
      : [mixColors(enclosureColor, WHITE, 0.24), enclosureColor],
    text,
    textSecondary:
      getContrastRatio(dimmedText, enclosureColor) >= MIN_TEXT_CONTRAST ? dimmedText : text,
    arc:
      getContrastRatio(colors.accent, enclosureColor) >= MIN_ARC_CONTRAST
        ? colors.accent
        : tintedArc,
    track: isDark ? 'rgba(255, 255, 255, 0.17)' : 'rgba(0, 0, 0, 0.16)',
    knob: knobFinishes[knobFinish],
  };
}
