export { colors, COLLECTION_COLORS } from './colors';
export { MIN_TOUCH_SIZE, radii, spacing, WIDE_LAYOUT_MIN_WIDTH } from './metrics';
export { fonts, typography } from './typography';
