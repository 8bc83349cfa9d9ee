import type {Dice} from './dice';

const INKS = ['#D4587A', '#3E9B6E', '#4C7FC9', '#D99034', '#8F62B8'];

const curve = (steps: number, pointAt: (share: number) => [number, number]): string =>
  `<polyline points="${Array.from({length: steps + 1}, (_, step) => pointAt(step / steps).map(value => value.toFixed(1))).join(' ')}"/>`;

/** Coloured tints, waves and rosettes as SVG, like those behind the text of most identity cards. They copy no real card's. */
export function drawPattern({width, height}: {width: number; height: number}, dice: Dice): string {
  const inked = (curves: string[]): string =>
    `<g fill="none" stroke="${dice.pick(INKS)}" stroke-width="${dice.between(0.9, 1.8)}" opacity="${dice.between(0.4, 0.7)}">${curves.join('')}</g>`;

  const waves = (): string => {
    const [gap, swing, crests, drift] = [dice.between(9, 18), dice.between(8, 30), dice.between(3, 9), dice.between(0.1, 0.5)];
    const wave = (index: number): string =>
      curve(160, share => [share * width, index * gap + swing * Math.sin(2 * Math.PI * crests * share + index * drift)]);
    return inked(Array.from({length: Math.ceil(height / gap)}, (_, index) => wave(index)));
  };

  const rosette = (): string => {
    const [x, y, size, petals] = [dice.between(0, width), dice.between(0, height), dice.between(110, 240), dice.whole(7, 16)];
    const ring = (index: number): string =>
      curve(240, share => {
        const angle = 2 * Math.PI * share;
        const radius = size * (0.7 + 0.3 * Math.sin(petals * angle + (index * Math.PI) / 4));
        return [x + radius * Math.cos(angle), y + radius * Math.sin(angle)];
      });
    return inked(Array.from({length: 8}, (_, index) => ring(index)));
  };

  const stops = [0, 0.5, 1].map(offset => `<stop offset="${offset}" stop-color="${dice.pick(INKS)}" stop-opacity="${dice.between(0.08, 0.35)}"/>`);
  return `<linearGradient id="tint">${stops.join('')}</linearGradient>
    <clipPath id="card"><rect width="${width}" height="${height}" rx="34"/></clipPath>
    <g clip-path="url(#card)"><rect width="${width}" height="${height}" fill="url(#tint)"/>${waves()}${waves()}${rosette()}${rosette()}</g>`;
}
