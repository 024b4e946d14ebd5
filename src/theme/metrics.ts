export const spacing = {
  xs: 4,
  sm: 8,
  /** Between cards. */
  gap: 10,
  md: 12,
  /** The screen margin. */
  lg: 16,
  xl: 24,
} as const;

export const radii = { small: 8, card: 12, faceplate: 18, sheet: 22, pill: 999 } as const;

export const MIN_TOUCH_SIZE = 44;

/** From this window width, lists and the Editor use two columns and sheets are centered. */
export const WIDE_LAYOUT_MIN_WIDTH = 768;
