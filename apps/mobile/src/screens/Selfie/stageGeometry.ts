/** The stage is drawn in these units, and scaled to the room that the screen has. */
export const STAGE = {width: 340, height: 420};
/** The camera is seen through this oval. */
export const OVAL = {x: 170, y: 196, rx: 136, ry: 172};
/** A head fills this smaller one at arm's length. The check for prints and screens needs to see what lies around the head. */
export const FACE_GUIDE = {x: 170, y: 190, rx: 78, ry: 102};
export const COACH_SIZE = 88;
export const ARROW_SIZE = 56;

/** The ring starts and ends beside the coach, who sits at the bottom of the oval. */
const OPENING = (24 * Math.PI) / 180;
const MOST_SLOTS = 64;
const CLEARANCE = 9;

/** `position` runs from 0 to 1 along the ring. */
const tick = (position: number, length: number): string => {
  const angle = OPENING + position * 2 * (Math.PI - OPENING);
  const [sin, cos] = [Math.sin(angle), Math.cos(angle)];
  const normal = Math.hypot(sin / OVAL.rx, cos / OVAL.ry);
  const [outX, outY] = [-sin / OVAL.rx / normal, cos / OVAL.ry / normal];
  return `M${OVAL.x - OVAL.rx * sin + outX * CLEARANCE} ${OVAL.y + OVAL.ry * cos + outY * CLEARANCE}l${outX * length} ${outY * length}`;
};

/** One slot after each part stays empty. */
export const ticksPerPart = (parts: number): number => Math.floor(MOST_SLOTS / parts) - 1;

/** The first `count` ticks of one part of the ring, clockwise, as an SVG path. */
export const ticksOf = ({part, parts}: {part: number; parts: number}, length: number, count = ticksPerPart(parts)): string => {
  const slotsPerPart = ticksPerPart(parts) + 1;
  return Array.from({length: count}, (_, index) => tick((part * slotsPerPart + index) / (parts * slotsPerPart - 2), length)).join('');
};
