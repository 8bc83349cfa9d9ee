import {ImageManipulator} from 'expo-image-manipulator';
import {launchImageLibraryAsync} from 'expo-image-picker';
import {pickPhoto, toJpeg, uploadPhoto} from '../src/services/photos';
import {disk} from './support/fakeFileSystem';
import {fakeServer, refusal, USER} from './support/fakeServer';

jest.mock('expo-image-picker', () => ({launchImageLibraryAsync: jest.fn()}));
jest.mock('expo-image-manipulator', () => ({SaveFormat: {JPEG: 'jpeg'}, ImageManipulator: {manipulate: jest.fn()}}));

/** A 4000 by 3000 photo whose JPEG takes `compress` bytes a pixel. */
function fakeManipulator() {
  const crop = jest.fn();
  jest.mocked(ImageManipulator.manipulate).mockImplementation(source => {
    let {width, height} = typeof source === 'string' ? {width: 4000, height: 3000} : (source as never);
    const reshape = (size: {width: number; height: number}) => ({width, height} = size);
    const saveAsync = async ({compress}: {compress: number}) => {
      const uri = `file:///cache/${width}-${compress}.jpg`;
      disk.set(uri, width * height * compress);
      return {uri, width, height};
    };
    const release = () => undefined;
    return {
      crop: crop.mockImplementation(reshape),
      resize: reshape,
      release,
      renderAsync: async () => ({width, height, saveAsync, release}),
    } as never;
  });
  return crop;
}

it('crops the middle, shrinks to the budget, and leaves only the result in the cache', async () => {
  const crop = fakeManipulator();
  const jpeg = await toJpeg('file:///photo.heic', {aspect: 1, maxSide: 1000, maxBytes: 300_000});
  expect(crop).toHaveBeenCalledWith({originX: 500, originY: 0, width: 3000, height: 3000});
  expect(jpeg).toMatchObject({width: 750, height: 750});
  expect([...disk]).toEqual([[jpeg.uri, 225_000]]);
});

it("keeps only the guide's part of the picture", async () => {
  const crop = fakeManipulator();
  await toJpeg('file:///photo.heic', {aspect: 4 / 3, share: 0.5});
  expect(crop).toHaveBeenCalledWith({originX: 1000, originY: 750, width: 2000, height: 1500});
});

it('calls a chosen file that is no picture unreadable', async () => {
  jest.mocked(launchImageLibraryAsync).mockRejectedValueOnce(new Error('Unsupported file type: application/pdf'));
  await expect(pickPhoto({})).rejects.toMatchObject({code: 'unreadable_picture'});
});

it("converts a picture from the gallery, and deletes the picker's copy", async () => {
  fakeManipulator();
  const uri = 'file:///cache/ImagePicker/copy.heic';
  disk.clear();
  disk.set(uri, 1);
  jest
    .mocked(launchImageLibraryAsync)
    .mockResolvedValueOnce({canceled: false, assets: [{uri}]} as never)
    .mockResolvedValueOnce({canceled: true, assets: null});
  expect([await pickPhoto({})]).toEqual([...disk.keys()]);
  expect(await pickPhoto({})).toBeUndefined();
});

describe('an upload', () => {
  const STORED = {status: 201, data: {id: USER.id, kind: 'portrait', uploadedAt: '2027-01-06T09:00:00Z'}};
  const upload = async () => {
    const outcome = uploadPhoto('portrait', 'file:///cache/a.jpg').catch(error => error);
    await jest.runAllTimersAsync();
    return outcome;
  };

  beforeEach(() => jest.useFakeTimers());

  it("sends the fields and then the file, in React Native's way, with one uploadId for every try", async () => {
    const requests = fakeServer(() => (requests.length < 4 ? 'unreachable' : STORED));
    expect(await upload()).toEqual(STORED.data);
    const parts = requests.map(request => request.data.getParts());
    expect(parts[0]).toMatchObject([
      {fieldName: 'kind', string: 'portrait'},
      {fieldName: 'uploadId'},
      {fieldName: 'file', uri: 'file:///cache/a.jpg', type: 'image/jpeg'},
    ]);
    expect(parts[3]).toEqual(parts[0]);
  });

  it('gives up after three retries', async () => {
    const requests = fakeServer(() => refusal(503, 'unavailable'));
    expect(await upload()).toMatchObject({code: 'upload_failed'});
    expect(requests).toHaveLength(4);
  });

  it('is not repeated when the picture itself is refused', async () => {
    const requests = fakeServer(() => refusal(422, 'no_face'));
    expect(await upload()).toMatchObject({code: 'no_face'});
    expect(requests).toHaveLength(1);
  });
});
