import {PROMPTS} from '@badge/contract';
import sharp from 'sharp';
import {beforeAll, describe, expect, test} from 'vitest';
import {FACE_DATA, halfOfLondon, mapInOrder, labelsOf, london, type Person, pictureOf} from '../support/faces/data';
import {FORGERIES} from '../support/faces/forgeries';
import {cardOf, headOf, printed} from '../support/faces/idCard';
import {DIM_ROOM, film, showOnScreen, WEBCAM} from '../support/faces/simulate';
import {cropClose, coachAndJudge, faceIn, framesOf, retake, type Sitting, sittingOf} from '../support/faces/sitting';
import {loadFaceAnalyser} from '../../src/adapters/models/faces';
import {showsMoire} from '../../src/adapters/models/faces/checks/moire';
import {faceRegion} from '../../src/adapters/models/faces/vision/landmarks';
import {APPROVE_FROM, REJECT_UNDER} from '../../src/config/thresholds';
import {admitWithoutQueue} from '../../src/adapters/intake';

const analyser = await loadFaceAnalyser();

const blank = (width, height, background = '#999') =>
  sharp({create: {width, height, channels: 3, background}})
    .jpeg()
    .toBuffer();
const check = async (prompt, picture, straight?) =>
  analyser.checkFrame({prompt, picture: await picture, straight: straight && (await check('look_straight', straight)).measurements});
const hintFor = async (prompt, picture, straight?) => (await check(prompt, picture, straight)).hint;
const judge = ({frames, cardFront = undefined}) => analyser.judgeSelfie({frames: framesOf(frames), cardFront});

describe('with no face', () => {
  test.each([
    [640, 480],
    [1, 1],
    [2400, 3],
  ])('a picture of %d by %d is refused by name, and scores low', async (width, height) => {
    const picture = await blank(width, height);
    expect(await hintFor('look_straight', picture)).toBe('no_face');
    expect(await analyser.checkPortrait({picture})).toEqual({problem: 'no_face'});
    expect(await judge({frames: {look_straight: picture}, cardFront: picture})).toEqual({
      version: '2',
      prompts: {look_straight: false},
      livenessScore: 0.3,
      face: 'unsure',
      findings: ['prompt_missed'],
      doubts: [{frame: 0, finding: 'prompt_missed'}],
    });
  });

  test('a covered lens is too dark', async () => {
    expect(await hintFor('blink', blank(640, 480, '#080808'))).toBe('too_dark');
  });
});

if (!FACE_DATA) console.warn('Skipped the tests on public faces: FACE_DATA is not set.');

describe.skipIf(!FACE_DATA)('on public faces', () => {
  let people: Person[], holder: Person, stranger: Person, own: Sitting, theirs: Sitting;
  const still = name => pictureOf('webcam-stills', `${name}.jpg`);

  beforeAll(async () => {
    people = london();
    [holder, stranger] = people.filter(({group}) => group === 'west_asian');
    [own, theirs] = [await sittingOf(holder), await sittingOf(stranger)];
  });

  test('an honest webcam sitting is accepted frame by frame, and approved', async () => {
    const frames = {
      look_straight: still('clm_12-0638_centre_open'),
      turn_left: still('clm_12-0532_right_open'),
      turn_right: still('clm_12-0503_left_open'),
      blink: still('clm_12-0641_centre_closed'),
    };
    for (const prompt of PROMPTS) expect(await hintFor(prompt, frames[prompt], frames.look_straight)).toBeUndefined();
    const judgement = await judge({frames});
    expect(judgement).toMatchObject({samePerson: true, spoofSuspected: false, findings: []});
    expect(judgement.livenessScore).toBeGreaterThanOrEqual(APPROVE_FROM.liveness);
  });

  test('the sitting that the forgeries start from is approved, and goes to review without its blink', async () => {
    const {blink, ...frames} = own;
    expect((await judge({frames: own})).livenessScore).toBeGreaterThanOrEqual(APPROVE_FROM.liveness);
    const {prompts, livenessScore} = await judge({frames});
    expect(prompts).toEqual({look_straight: true, turn_left: true, turn_right: true});
    expect(livenessScore).toBeGreaterThanOrEqual(REJECT_UNDER);
    expect(livenessScore).toBeLessThan(APPROVE_FROM.liveness);
  });

  test.each(Object.entries(FORGERIES))('not approved: %s', async (_, {forge, finding}) => {
    const {livenessScore, findings} = await judge({frames: await forge(own, theirs)});
    expect(livenessScore).toBeLessThan(APPROVE_FROM.liveness);
    expect(findings).toContain(finding);
  });

  test('coaching gives away neither a flat turn nor a second person', async () => {
    const {turn_left: flat} = await FORGERIES['Photo tilted 55°'].forge(own, theirs);
    for (const picture of [flat, theirs.turn_left]) expect(await hintFor('turn_left', picture, own.look_straight)).toBeUndefined();
  });

  test('a frame shows the same pose whatever was asked', async () => {
    for (const shown of PROMPTS) {
      for (const prompt of PROMPTS) {
        const {shows, hint} = await check(prompt, own[shown], own.look_straight);
        expect([shows, hint === undefined]).toEqual([shown, prompt === shown]);
      }
    }
  });

  test('a whole challenge is approved, although its straight frames are one picture', async () => {
    expect(await coachAndJudge(analyser, own)).toMatchObject({findings: [], doubts: []});
  });

  test('stored measurements give the judgement that reading the frames again gives', async () => {
    const frames = await mapInOrder(framesOf(own), async ({prompt, picture}) => {
      const checked = await check(prompt, picture);
      return {prompt, accepted: true, picture: checked.picture, measurements: JSON.parse(JSON.stringify(checked.measurements))};
    });
    expect(await analyser.judgeSelfie({frames})).toEqual(await analyser.judgeSelfie({frames: frames.map(({measurements, ...frame}) => frame)}));
  });

  test('a face that fills every frame is asked to move back, and goes to review', async () => {
    const close = await retake(own, cropClose);
    expect(await check('look_straight', close.look_straight)).toMatchObject({shows: 'look_straight', hint: 'arms_length'});
    const {livenessScore, findings} = await judge({frames: close});
    expect([livenessScore, findings]).toEqual([0.7, ['no_surroundings']]);
    expect((await judge({frames: {...close, look_straight: own.look_straight}})).findings).toEqual([]);
  });

  test('a second person is marked in a later straight frame, and a passer-by in a missed frame is not', async () => {
    const doubtsWith = async accepted =>
      (await analyser.judgeSelfie({frames: framesOf(own).toSpliced(2, 0, {prompt: 'look_straight', picture: theirs.look_straight, accepted})}))
        .doubts;
    expect(await doubtsWith(true)).toEqual([{frame: 2, finding: 'different_people'}]);
    expect(await doubtsWith(false)).toEqual([]);
  });

  test('a screen in a missed frame is marked', async () => {
    const missed = {prompt: 'blink', picture: await showOnScreen(own.look_straight), accepted: false};
    const {spoofSuspected, doubts} = await analyser.judgeSelfie({frames: [missed, ...framesOf(own)]});
    expect([spoofSuspected, doubts]).toEqual([true, [{frame: 0, finding: 'spoof_suspected'}]]);
  });

  test("a registrar's small, faded photo is like its owner, and not like a stranger", async () => {
    const photo = await printed(await headOf(holder), 'old');
    const compare = (selfie, listed) => analyser.compareWithPhoto({selfie, photo: listed});
    const results = [
      await compare(holder.straight, photo),
      await compare(stranger.straight, photo),
      await compare(holder.straight, await blank(90, 120)),
    ];
    expect(results).toEqual(['alike', 'different', 'unclear']);
  });

  test('the portrait is cut out upright from a card that lies upside down', async () => {
    const picture = await analyser.cutCardPortrait(await cardOf(holder, 2, 'fresh'));
    expect((await analyser.checkPortrait({picture, reference: holder.straight})).match).toBe('match');
    expect(await analyser.cutCardPortrait(await blank(1000, 640))).toBeUndefined();
  });

  test('coaching names what to change', async () => {
    const changed = change => change(sharp(holder.straight)).jpeg().toBuffer();
    const hints = {
      other_way: await hintFor('turn_left', holder.right, holder.straight),
      turn_further: await hintFor('turn_left', holder.smiling, holder.straight),
      turn_less: await hintFor('turn_left', pictureOf('london', '031_neutral_right_profile.jpg'), holder.straight),
      face_camera: await hintFor('look_straight', holder.left),
      eyes_open: await hintFor('blink', holder.smiling, holder.straight),
      eyes_closed: await hintFor('look_straight', still('clm_12-0641_centre_closed')),
      many_faces: await hintFor('look_straight', still('intelFM_female-and-male-01_na_na')),
      too_far: await hintFor(
        'look_straight',
        changed(picture => picture.resize(120)),
      ),
      too_close: await hintFor(
        'look_straight',
        changed(picture => picture.extract({left: 250, top: 250, width: 220, height: 240})),
      ),
      blurry: await hintFor(
        'look_straight',
        changed(picture => picture.blur(8)),
      ),
      too_dark: await hintFor(
        'look_straight',
        changed(picture => picture.linear(0.05)),
      ),
      too_bright: await hintFor(
        'look_straight',
        changed(picture => picture.linear(5)),
      ),
    };
    expect(Object.values(hints)).toEqual(Object.keys(hints));
  });

  test('dark skin in dim light is not too dark, and only gets the advice to add light', async () => {
    const dim = {width: 480, blur: 0.5, exposure: 0.3, noise: 2};
    const hints = await Promise.all(people.filter(({group}) => group === 'black').map(({straight}) => hintFor('look_straight', film(straight, dim))));
    expect(new Set(hints)).toEqual(new Set(['more_light']));
  });

  test('dim light makes no face a spoof, and hides no screen', async () => {
    const suspectedWhenDim = async jpeg => (await judge({frames: {look_straight: await film(jpeg, DIM_ROOM)}})).spoofSuspected;
    for (const {straight} of [holder, stranger]) {
      expect(await suspectedWhenDim(straight)).toBe(false);
      expect(await suspectedWhenDim(await showOnScreen(straight))).toBe(true);
    }
  });

  test('a small and noisy camera makes few faces spoofs', async () => {
    const judged = await mapInOrder(halfOfLondon('tuning'), async ({straight}) => judge({frames: {look_straight: await film(straight, WEBCAM)}}));
    expect(judged.filter(({spoofSuspected}) => spoofSuspected !== false).length).toBeLessThanOrEqual(0.1 * judged.length);
  });

  test('stripes are moiré on the face, and nothing around it, as on a headscarf', async () => {
    for (const jpeg of [holder.straight, await cropClose(stranger.straight)]) {
      const {picture, points} = await faceIn(jpeg);
      const onSkin = faceRegion(points);
      const striped = (wanted, depth) => ({
        points,
        picture: {
          width: picture.width,
          height: picture.height,
          pixels: picture.pixels.map((value, at) => {
            const [x, y] = [Math.floor(at / 3) % picture.width, Math.floor(at / 3 / picture.width)];
            return Math.sin(0.7 * x + 0.3 * y) > 0 && onSkin({x, y}) === wanted ? (1 - depth) * value : value;
          }),
        },
      });
      expect([showsMoire(striped(true, 0.05)), showsMoire(striped(false, 0.9))]).toEqual([true, false]);
    }
  });

  test('the blocks of a hard compressed JPEG are not moiré', async () => {
    for (const quality of [15, 40]) expect(showsMoire(await faceIn(await sharp(holder.straight).jpeg({quality}).toBuffer()))).toBe(false);
  });

  test('a turn with no straight frame has no depth to show', async () => {
    const {prompts, findings} = await judge({frames: {turn_left: holder.left}});
    expect(prompts).toEqual({turn_left: false});
    expect(findings).toContain('depth_unsure');
  });

  const matchOf = async ({straight}, cardFront) => (await judge({frames: {look_straight: straight}, cardFront: await cardFront})).face;

  test('a card matches its owner whichever way up it is, and nobody else', async () => {
    const card = await cardOf(holder, 0, 'worn');
    for (const degrees of [0, 90, 180, 270]) expect(await matchOf(holder, sharp(card).rotate(degrees).toBuffer())).toBe('match');
    expect(await matchOf(stranger, card)).not.toBe('match');
    expect(await matchOf(holder, blank(1000, 640))).toBe('unsure');
  });

  test("a ghost portrait changes nothing, but an impostor's face beside a borrowed card is no match", async () => {
    const photoOf = async (...faces) => {
      const layers = faces.map(async ([{smiling}, size], index) => ({
        input: await sharp(smiling).resize(size).toBuffer(),
        left: 620 * index,
        top: 100,
      }));
      return sharp(await blank(1200, 760))
        .composite(await Promise.all(layers))
        .toBuffer();
    };
    expect(await matchOf(holder, photoOf([holder, 500], [holder, 220]))).toBe('match');
    expect(await matchOf(stranger, photoOf([stranger, 600], [holder, 260]))).toBe('unsure');
  });

  test('a portrait is compared with the verified face, and framed inside the picture', async () => {
    const {match, headAndShoulders: square} = await analyser.checkPortrait({picture: holder.smiling, reference: holder.straight});
    expect(match).toBe('match');
    const cropped = await sharp(holder.smiling).extract({left: square.left, top: square.top, width: square.size, height: square.size}).toBuffer();
    expect((await analyser.checkPortrait({picture: cropped, reference: holder.straight})).match).toBe('match');
    expect((await analyser.checkPortrait({picture: stranger.smiling, reference: holder.straight})).match).not.toBe('match');
    expect((await analyser.checkPortrait({picture: holder.smiling, reference: await blank(64, 64)})).match).toBe('unsure');
  });

  test('every JPEG that a phone writes gives the result of the plain one', async () => {
    const reference = pictureOf('phone-formats', 'baseline.jpg');
    const plain = await analyser.checkPortrait({picture: reference});
    const files = labelsOf('phone-formats').filter(({file}) => file.endsWith('.jpg'));
    expect(files).toHaveLength(10);
    for (const {file} of files) {
      const picture = await admitWithoutQueue(pictureOf('phone-formats', file));
      const {match, headAndShoulders} = await analyser.checkPortrait({picture, reference});
      expect([file, (await check('look_straight', picture)).shows, match]).toEqual([file, 'look_straight', 'match']);
      expect(Math.abs(headAndShoulders.top - plain.headAndShoulders.top)).toBeLessThan(8);
    }
  });
});
