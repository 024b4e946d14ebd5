export const colors = {
  screen: '#0a0a0a',
  stage: '#000000',
  sheet: '#141414',
  card: '#1a1a1a',
  raised: '#252525',
  selected: '#444444',
  border: '#2a2a2a',
  outline: '#66667a',
  scrim: 'rgba(0, 0, 0, 0.66)',
  transparent: 'transparent',

  text: '#ffffff',
  textSecondary: '#9999aa',

  accent: '#ff6600',
  accentSurface: '#2e1a0c',
  onAccent: '#000000',

  success: '#4ade80',
  successSurface: '#12291a',
  warning: '#ffaa00',
  warningSurface: '#332500',
  error: '#ff7070',
  errorSurface: '#3a1414',
  info: '#38bdf8',
} as const;

export const COLLECTION_COLORS = [
  { name: 'Blue', color: '#38bdf8' },
  { name: 'Green', color: '#4ade80' },
  { name: 'Yellow', color: '#facc15' },
  { name: 'Orange', color: '#fb923c' },
  { name: 'Red', color: '#f87171' },
  { name: 'Pink', color: '#f472b6' },
  { name: 'Violet', color: '#a78bfa' },
  { name: 'Gray', color: '#a1a1aa' },
] as const;
