import type {Face} from '../networks/locate';
import {distance, quantile} from '../vision/geometry';
import {noseOffset, nostrilsOf} from '../vision/landmarks';
import {overlay} from '../vision/overlay';
import {centreOf, track} from '../vision/track';

/** The part of a turn that a tilted or bent picture, called the sheet, cannot explain. Distances are in the overlay's pixels. */
export interface Relief {
  /** Estimated degrees between the two faces. */
  turn: number;
  /** The share of the straight face's patches that were found again. */
  tracked: number;
  /** The share of those that lie off the sheet. */
  parallax: number;
  /** Pixels by which the tracked nose runs ahead of the sheet, in the direction of the turn. */
  noseLead: number;
  /** How far the landmarks' nose left the line from brow to lips, in that direction, as a share of the line's length. */
  noseSwing: number;
}

const REACH = {x: 7, y: 2};
const MIN_CORRELATION = 0.7;
const OFF_SHEET_PIXELS = 1;
const NOSE_RADIUS = 9;

export const reliefOf = (straight: Face, turned: Face): Relief => {
  const {patches, aligned, points} = overlay(straight, turned);
  const way = Math.sign(turned.yaw - straight.yaw);
  const found = patches.flatMap(patch => {
    const {shift, correlation} = track(patch, aligned, REACH);
    return correlation > MIN_CORRELATION ? {place: centreOf(patch), lead: way * shift.x} : [];
  });
  const nose = nostrilsOf(points);
  const noseLeads = found.filter(({place}) => distance(place, nose) < NOSE_RADIUS).map(({lead}) => lead);
  return {
    turn: Math.abs(turned.yaw - straight.yaw),
    tracked: found.length / patches.length,
    parallax: found.filter(({lead}) => Math.abs(lead) > OFF_SHEET_PIXELS).length / found.length,
    noseLead: quantile(noseLeads, 0.75),
    noseSwing: way * (noseOffset(turned.points) - noseOffset(straight.points)),
  };
};

export type Depth = 'solid' | 'flat' | 'unsure';

const FLAT = {tracked: 0.75, parallax: 0.1};
const SOLID = {tracked: 0.35, parallax: 0.16, noseLead: 0.6, noseSwing: 0.16};
/** The further a real head turns, the less of it a sheet explains. */
const UNEXPLAINED_PER_DEGREE = 0.011;

/**
 * A poor fit does not prove depth, because glare and noise also cause one. The nose must stand out too. In a slight turn it is tracked.
 * In a wide turn it changes too much for that, so its landmarks are used. A value that could not be measured is NaN, and fails every test.
 */
export const gradeDepth = ({turn, tracked, parallax, noseLead, noseSwing}: Relief): Depth => {
  if (tracked >= FLAT.tracked && parallax < FLAT.parallax) return 'flat';
  const unexplained = 1 - tracked * (1 - parallax);
  const leavesSheet = tracked >= SOLID.tracked && parallax >= SOLID.parallax && unexplained >= UNEXPLAINED_PER_DEGREE * turn;
  const noseStandsOut = noseLead >= SOLID.noseLead || noseSwing >= SOLID.noseSwing;
  return leavesSheet && noseStandsOut ? 'solid' : 'unsure';
};
