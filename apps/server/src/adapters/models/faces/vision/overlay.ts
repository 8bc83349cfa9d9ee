import {cropOf, fitSimilarity, type Mapping} from './geometry';
import {extentOf, faceRegion, type Landmarks} from './landmarks';
import {type Picture, type Plane, sampleGrey} from './picture';
import {fitSheet, type Pair} from './sheet';
import {centreOf, detailOf, type Patch, patchAt, track} from './track';

/** Faces are compared at this size, from brows to chin, in a square with room to search. */
const FACE_PIXELS = 80;
const SIZE = 112;
const SPACING = 5;
const BORDER = 14;

export interface MarkedPicture {
  picture: Picture;
  points: Landmarks;
}

export interface Overlay {
  /** The first face's most textured places. */
  patches: Patch[];
  /** The second face, laid over the first as closely as a sheet of paper could be. */
  aligned: Plane;
  /** The first face's landmarks, in the overlay. */
  points: Landmarks;
}

const TEXTURED_SHARE = 0.65;

const texturedPatches = (plane: Plane, points: Landmarks): Patch[] => {
  const isOnFace = faceRegion(points);
  const patches: Patch[] = [];
  for (let row = BORDER; row < SIZE - BORDER; row += SPACING) {
    for (let column = BORDER; column < SIZE - BORDER; column += SPACING) {
      if (isOnFace({x: column, y: row})) patches.push(patchAt(plane, column, row));
    }
  }
  return patches.sort((a, b) => b.contrast - a.contrast).slice(0, TEXTURED_SHARE * patches.length);
};

/** How far each round of tracking searches, in pixels. */
const SEARCHES = [5, 2, 1];
const MIN_CORRELATION = 0.6;
const MIN_TRACKS = 12;

/** Starts from the landmarks, then corrects the sheet by tracking patches over shrinking distances. */
export const overlay = (first: MarkedPicture, second: MarkedPicture): Overlay => {
  const extent = extentOf(first.points);
  const crop = cropOf({...extent, side: (extent.side * SIZE) / FACE_PIXELS}, SIZE);
  const corners = [
    {x: 0, y: 0},
    {x: SIZE, y: SIZE},
  ];
  const points = first.points.map(fitSimilarity(corners.map(crop), corners));
  const patches = texturedPatches(detailOf(sampleGrey(first.picture, crop, SIZE)), points);

  const pixel = extentOf(second.points).side / FACE_PIXELS;
  const align = (sheet: Mapping): Plane => detailOf(sampleGrey(second.picture, sheet, SIZE));
  let sheet = fitSheet(
    points.map((from, index) => ({from, to: second.points[index] ?? from})),
    SIZE,
    3 * pixel,
  );
  for (const reach of SEARCHES) {
    const aligned = align(sheet);
    const pairs = patches.flatMap((patch): Pair[] => {
      const {shift, correlation} = track(patch, aligned, {x: reach, y: reach});
      const from = centreOf(patch);
      return correlation < MIN_CORRELATION ? [] : [{from, to: sheet({x: from.x + shift.x, y: from.y + shift.y})}];
    });
    if (pairs.length < MIN_TRACKS) break;
    sheet = fitSheet(pairs, SIZE, pixel);
  }
  return {patches, aligned: align(sheet), points};
};
