/** The colour of the text on a badge. */
const TEXT = [0xfb, 0xfb, 0xfb];
const LEAST_CONTRAST = 4.5;

/** WCAG's relative luminance. */
const luminance = (channels: number[]): number => {
  const [red = 0, green = 0, blue = 0] = channels.map(value => (value <= 10 ? value / 255 / 12.92 : ((value / 255 + 0.055) / 1.055) ** 2.4));
  return 0.2126 * red + 0.7152 * green + 0.0722 * blue;
};

/** Darkens a colour such as `#FFCC00` until a badge's text can be read on it. */
export const readableCardColor = (color: string): string => {
  let channels = [1, 3, 5].map(at => parseInt(color.slice(at, at + 2), 16));
  while ((luminance(TEXT) + 0.05) / (luminance(channels) + 0.05) < LEAST_CONTRAST) channels = channels.map(value => Math.floor(value * 0.98));
  return `#${channels.map(value => value.toString(16).padStart(2, '0')).join('')}`.toUpperCase();
};
