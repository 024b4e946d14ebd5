import { colors } from '@/src/theme';

import type { IconName } from './Icon';

export const TONES = {
  neutral: { content: colors.textSecondary, surface: colors.raised, icon: 'information-circle' },
  accent: { content: colors.accent, surface: colors.accentSurface, icon: 'information-circle' },
  success: { content: colors.success, surface: colors.successSurface, icon: 'checkmark-circle' },
  warning: { content: colors.warning, surface: colors.warningSurface, icon: 'warning' },
  error: { content: colors.error, surface: colors.errorSurface, icon: 'alert-circle' },
} as const satisfies Record<string, { content: string; surface: string; icon: IconName }>;

export type Tone = keyof typeof TONES;
