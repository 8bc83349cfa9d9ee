import {join} from 'node:path';
import sharp from 'sharp';
import {expect, test} from 'vitest';
import {toImage, toTensor} from '../../src/adapters/models/cards/pictures';
import {openModel, ort} from '../../src/adapters/models/runtime';
import {MODELS_DIR} from '../../src/paths';
import {makeSpecimen} from '../../src/specimens';

const {front} = await makeSpecimen({seed: 1});

test.each([
  ['ch_PP-OCRv4_det_infer.onnx', 480, 320, 2],
  ['ch_PP-OCRv4_rec_infer.onnx', 160, 48, 1],
  ['fr_detect.onnx', 320, 240, 1],
  ['fr_feature.onnx', 112, 112, 1],
  ['fr_liveness.onnx', 128, 128, 255],
])('%s gives the same numbers with its faster steps', async (file, width, height, range) => {
  const picture = toTensor(await toImage(sharp(front).resize(width, height)), range);
  const [original, faster] = await Promise.all(
    [await ort.InferenceSession.create(join(MODELS_DIR, file), {logSeverityLevel: 3}), await openModel(file)].map(async session =>
      Object.values(await session.run({[session.inputNames[0]]: picture})).flatMap(({data}) => [...data]),
    ),
  );
  expect(faster).toHaveLength(original.length);
  expect(original.reduce((most, value, at) => Math.max(most, Math.abs(value - faster[at])), 0)).toBeLessThan(0.001);
});
