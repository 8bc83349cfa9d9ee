import {randomBytes} from 'node:crypto';
import {readdir, readFile} from 'node:fs/promises';
import {join} from 'node:path';
import {MAX_PHOTO_BYTES} from '@badge/contract';
import sharp from 'sharp';
import {describe, expect, test} from 'vitest';
import {createIntake} from '../../src/adapters/intake';
import {reencode} from '../../src/adapters/intake/reencode';
import {SPARE_CARD_PHOTOS} from '../../src/features/documents/upload';
import {admitPicture} from '../../src/pictures/intake';
import {DAILY_CAPS} from '../../src/platform/dailyCap';
import {PHOTO, plainPicture, refusal, useVerificationServer} from '../verification/applicants';

const campus = useVerificationServer();
const {FACE_DATA} = process.env;

const noise = (side: number) => sharp(randomBytes(side * side * 3), {raw: {width: side, height: side, channels: 3}});

/** The picture as the server keeps it. */
const roundTrip = async (file: Buffer) => {
  const holder = await campus.applicant();
  const {id} = (await holder.add('diploma_page', file)).body;
  return (await holder.get(`/documents/${id}`)).bytes;
};

/** Its last scan comes again and again. */
const withScans = async (count: number) => {
  const file = await plainPicture().jpeg({progressive: true}).toBuffer();
  const lastScan = file.subarray(file.lastIndexOf(Buffer.of(0xff, 0xda)), -2);
  return Buffer.concat([file.subarray(0, -2), ...Array(count).fill(lastScan), file.subarray(-2)]);
};

/** Only the header says so: the refusal must come before any decoding. */
const claimingSize = (width: number, height: number) => {
  const file = Buffer.from(PHOTO);
  const frameHeader = file.indexOf(Buffer.of(0xff, 0xc0));
  file.writeUInt16BE(height, frameHeader + 5);
  file.writeUInt16BE(width, frameHeader + 7);
  return file;
};

describe('a picture', () => {
  test('is kept upright, without metadata, and encrypted', async () => {
    const sent = await plainPicture(80, 40)
      .withMetadata({orientation: 6})
      .withExifMerge({IFD0: {Artist: 'Sara'}})
      .jpeg()
      .toBuffer();
    const kept = await roundTrip(Buffer.concat([sent, Buffer.from('a trailer')]));
    const {width, height, exif, icc, orientation} = await sharp(kept).metadata();
    expect([width, height, exif, icc, orientation]).toEqual([40, 80, undefined, undefined, undefined]);
    expect(kept.includes('a trailer')).toBe(false);
    expect([...campus.server.files.values()].some(file => file.includes(kept.subarray(0, 32)))).toBe(false);
  });

  test('stays within the size limit when encoding it again would grow it', async () => {
    const sent = await noise(1800).jpeg({quality: 50}).toBuffer();
    expect((await roundTrip(sent)).length).toBeLessThanOrEqual(MAX_PHOTO_BYTES);
  });

  test('that is large comes out the same from its own process, and a damaged one is named', async () => {
    const sent = await plainPicture(3200, 1600).withMetadata({orientation: 6}).jpeg({progressive: true}).toBuffer();
    expect(await roundTrip(sent)).toEqual(await reencode(sent));
    await expect(admitPicture(campus.server.services, sent.subarray(0, sent.length / 2))).rejects.toMatchObject({code: 'broken_picture'});
  });

  test('is not blamed when its worker fails', async () => {
    const intake = createIntake(() => Promise.reject(new Error('spawn ENOMEM')));
    await expect(admitPicture({...campus.server.services, intake}, PHOTO)).rejects.toMatchObject({status: 503, code: 'model_failed'});
  });

  test('that is large is refused at once behind 32 MB of others, and taken afterwards', async () => {
    const padded = Buffer.concat([await plainPicture(3200, 1600).jpeg().toBuffer()], 32 * 2 ** 20);
    const outcomes = await Promise.allSettled(Array.from({length: 20}, () => admitPicture(campus.server.services, padded)));
    expect(outcomes).toContainEqual({status: 'rejected', reason: expect.objectContaining({status: 503, code: 'busy'})});
    await expect(admitPicture(campus.server.services, padded)).resolves.toBeInstanceOf(Buffer);
  });

  test.each([
    ['a PNG', () => plainPicture().png().toBuffer(), 422, 'not_jpeg', /PNG/],
    ['a HEIC', () => Buffer.from('\0\0\0\x18ftypheic\0\0\0\0mif1heic'), 422, 'not_jpeg', /HEIC/],
    ['text', () => Buffer.from('hello'), 422, 'not_jpeg', /not a picture/],
    ['an empty file', () => Buffer.alloc(0), 422, 'not_jpeg', /not a picture/],
    ['half a JPEG', async () => (await noise(200).jpeg().toBuffer()).subarray(0, 12_000), 422, 'broken_picture', /cut short/],
    ['a JPEG of 1,000 scans', () => withScans(1000), 422, 'broken_picture', /more than 200 scans/],
    ['200 megapixels', () => claimingSize(20_000, 10_000), 413, 'too_many_pixels', /200 megapixels/],
    ['4,000 megapixels', () => claimingSize(65_000, 65_000), 413, 'too_many_pixels', /4225 megapixels/],
    ['over 2 MB', () => Buffer.concat([PHOTO], MAX_PHOTO_BYTES + 1), 413, 'file_too_large', /2 MB/],
  ])('that is %s is refused with its cause, and nothing is kept', async (_what, make, status, error, cause) => {
    const holder = await campus.applicant();
    const filesBefore = campus.server.files.size;
    expect(await holder.add('portrait', await make())).toMatchObject({status, body: {error, message: expect.stringMatching(cause)}});
    expect(campus.server.files.size).toBe(filesBefore);
  });

  test('comes out the same from every JPEG that a phone writes', async ({skip}) => {
    skip(!FACE_DATA, 'FACE_DATA is not set');
    const folder = join(FACE_DATA, 'phone-formats');
    const pixelsOf = (picture: Buffer, name: string) =>
      sharp(picture)
        .resize(60)
        .greyscale(name === 'grey.jpg')
        .raw()
        .toBuffer();
    const plain = await readFile(join(folder, 'baseline.jpg'));
    const names = (await readdir(folder)).filter(name => name.endsWith('.jpg'));
    expect(names).toEqual(expect.arrayContaining(['cmyk.jpg', 'display-p3.jpg', 'exif-2.jpg', 'exif-6.jpg', 'progressive.jpg']));

    for (const name of names) {
      const kept = await roundTrip(await readFile(join(folder, name)));
      expect(await sharp(kept).metadata(), name).toMatchObject({width: 600, height: 800, space: 'srgb', channels: 3, isProgressive: false});
      const [pixels, expected] = [await pixelsOf(kept, name), await pixelsOf(plain, name)];
      const meanError = pixels.reduce((sum, value, at) => sum + Math.abs(value - expected[at]), 0) / pixels.length;
      // CMYK has no ink for some colours.
      expect(meanError, name).toBeLessThan(name === 'cmyk.jpg' ? 10 : 2);
    }
    const holder = await campus.applicant();
    for (const format of ['HEIC', 'WEBP']) {
      expect((await holder.add('portrait', await readFile(join(folder, `image.${format.toLowerCase()}`)))).body.message).toContain(format);
    }
  });
});

describe('an upload', () => {
  test.each(['portrait', 'diploma_page', 'cnie_front'])('of a %s is stored once, however its retries race', async kind => {
    const holder = await campus.applicant();
    await holder.consent();
    const filesBefore = campus.server.files.size;
    const send = () => holder.add(kind, PHOTO, {uploadId: 'one'});
    const replies = [...(await Promise.all([send(), send(), send(), send()])), await send()];
    const [stored] = await holder.documents();
    for (const reply of replies) expect(reply).toMatchObject({status: 201, body: {id: stored.id, kind}});
    expect(campus.server.files.size).toBe(filesBefore + 1);
    expect(await holder.add('cnie_back', PHOTO, {uploadId: 'one'})).toMatchObject(refusal(409, 'upload_id_reused'));
  });

  test('of a fourth diploma page is refused even in a race, and a page is replaced in its place', async () => {
    const holder = await campus.applicant();
    const filesBefore = campus.server.files.size;
    const replies = await Promise.all([1, 2, 3, 4, 5].map(() => holder.add('diploma_page')));
    expect(replies.map(({body}) => body.error).sort()).toEqual(['too_many_pages', 'too_many_pages', undefined, undefined, undefined]);

    const [first, second, third] = await holder.documents();
    const replace = () => holder.add('diploma_page', PHOTO, {replaces: first.id, uploadId: 'swap'});
    const replacement = (await replace()).body;
    expect((await replace()).body).toEqual(replacement);
    expect((await holder.delete(`/documents/${third.id}`)).status).toBe(204);
    expect(await holder.documents()).toEqual([replacement, second]);
    expect(campus.server.files.size).toBe(filesBefore + 2);
  });

  test('cannot be read, replaced or deleted by another holder', async () => {
    const [holder, other] = [await campus.applicant(), await campus.applicant()];
    const {id} = (await holder.add('diploma_page')).body;
    const replies = [
      await other.get(`/documents/${id}`),
      await other.delete(`/documents/${id}`),
      await other.add('diploma_page', PHOTO, {replaces: id}),
    ];
    expect(replies.map(({status}) => status)).toEqual([404, 404, 404]);
    expect(await holder.documents()).toHaveLength(1);
  });

  test('is bounded: spare card photos go, evidence stays, and the day has a cap', async () => {
    const holder = await campus.applicant();
    await holder.verify();
    for (let sent = 2; sent < DAILY_CAPS.uploads; sent++) await holder.add('cnie_front');
    expect(await holder.documents('cnie_front')).toHaveLength(1 + SPARE_CARD_PHOTOS);
    expect(await holder.add('portrait')).toMatchObject(refusal(429, 'daily_limit'));
  });
});
