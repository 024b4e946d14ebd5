/** The WCAG AA ratio for text. */
export const MIN_TEXT_CONTRAST = 4.5;

function parseChannels(hexColor: string): number[] {
  return [1, 3, 5].map((offset) => parseInt(hexColor.slice(offset, offset + 2), 16));
}

function getLuminance(hexColor: string): number {
  const [red = 0, green = 0, blue = 0] = parseChannels(hexColor).map((channel) => {
    const fraction = channel / 255;
    return fraction <= 0.04045 ? fraction / 12.92 : ((fraction + 0.055) / 1.055) ** 2.4;
  });
  return 0.2126 * red + 0.7152 * green + 0.0722 * blue;
}

/** The WCAG contrast ratio of two `#rrggbb` colors, in 1..21. */
export function getContrastRatio(first: string, second: string): number {
  const luminances = [getLuminance(first), getLuminance(second)];
  return (Math.max(...luminances) + 0.05) / (Math.min(...luminances) + 0.05);
}

/** Interpolates two `#rrggbb` colors: `amount` 0 returns `from` and 1 returns `to`. */
export function mixColors(from: string, to: string, amount: number): string {
  const toChannels = parseChannels(to);
  const channels = parseChannels(from).map((channel, index) =>
    Math.round(channel + ((toChannels[index] ?? 0) - channel) * amount),
  );
  return `#${channels.map((channel) => channel.toString(16).padStart(2, '0')).join('')}`;
}

/** White where it reaches MIN_TEXT_CONTRAST on `background`; otherwise black, which then does. */
export function getTextColor(background: string): string {
  return getContrastRatio('#ffffff', background) >= MIN_TEXT_CONTRAST ? '#ffffff' : '#000000';
}
