import { COLLECTION_COLORS } from '@/src/theme';

/** The color of a Collection that comes from a pedal or a .syx file. */
export const CAPTURE_COLOR = COLLECTION_COLORS[6].color;
