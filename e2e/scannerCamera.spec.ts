import sharp from 'sharp';
import {button, expect, t, unlock} from './support';
import {codesOf, qrOf, test} from './support/scanning';

declare global {
  var cameraLog: {opened: (string | undefined)[]; zooms: unknown[]; wakeLocks: number};
}

/** Makes the fake camera one of two, with a zoom, and counts the wake locks that are held. */
function installTwoCameras() {
  const log: typeof cameraLog = (globalThis.cameraLog = {opened: [], zooms: [], wakeLocks: 0});
  const {mediaDevices} = navigator;
  const open = mediaDevices.getUserMedia;
  mediaDevices.enumerateDevices = async () => ['wide', 'main'].map(deviceId => ({kind: 'videoinput', deviceId}) as MediaDeviceInfo);
  mediaDevices.getUserMedia = async wanted => {
    const deviceId = (wanted?.video as {deviceId?: {exact: string}}).deviceId?.exact ?? 'wide';
    const stream = await open(wanted);
    log.opened.push(deviceId);
    Object.assign(stream.getVideoTracks()[0], {
      getSettings: () => ({deviceId}),
      getCapabilities: () => ({zoom: {min: 1, max: 8}}),
      applyConstraints: async ({advanced}: {advanced: {zoom: number}[]}) => log.zooms.push(advanced[0].zoom),
    });
    return stream;
  };
  navigator.wakeLock.request = async () => (log.wakeLocks++, {release: async () => void log.wakeLocks--} as WakeLockSentinel);
}

test('the camera and zoom that a guard chose are remembered, and come back after the screen lock', async ({api, newScanner}) => {
  const {page, ...scanner} = await newScanner();
  await page.addInitScript(installTwoCameras);
  const inUse = () => page.evaluate(() => ({camera: cameraLog.opened.at(-1), zoom: cameraLog.zooms.at(-1), wakeLocks: cameraLog.wakeLocks}));
  const restart = () => page.reload().then(() => unlock(page));
  const setVisibility = (value: string) =>
    page.evaluate(value => {
      Object.defineProperty(document, 'visibilityState', {value, configurable: true});
      document.dispatchEvent(new Event('visibilitychange', {bubbles: true}));
    }, value);

  await restart();
  await expect.poll(inUse).toEqual({camera: 'wide', zoom: 1, wakeLocks: 1});
  await button(page, t('scan_next_camera')).click();
  await button(page, t('picture_zoom_in')).click();
  await restart();
  await expect.poll(inUse).toEqual({camera: 'main', zoom: 2, wakeLocks: 1});

  await setVisibility('hidden');
  await expect.poll(scanner.camera.isOn).toBe(false);
  await setVisibility('visible');
  await expect.poll(scanner.camera.isOn).toBe(true);

  // Some phones end the camera's track and never hide the page.
  await page.evaluate(() => globalThis.fakeCamera.streams.at(-1)?.getTracks()[0].dispatchEvent(new Event('ended')));
  await expect(page.getByText(t('camera_failed'))).toBeVisible();
  expect((await scanner.scan(await qrOf((await codesOf(await api.verifiedHolder()))[0]))).kind).toBe('valid');
  expect(await inUse()).toEqual({camera: 'main', zoom: 2, wakeLocks: 1});
});

test('a badge that a dark mode has inverted is read, once', async ({api, newScanner}) => {
  const scanner = await newScanner();
  const picture = await qrOf((await codesOf(await api.verifiedHolder()))[0]);
  expect((await scanner.scan(await sharp(picture).negate({alpha: false}).toBuffer())).kind).toBe('valid');
  await scanner.framesRead(20);
  expect(scanner.requests).toHaveLength(1);
});

test("a browser that cannot report a video's frames still scans", async ({api, newScanner}) => {
  const {page, scan} = await newScanner();
  await page.addInitScript('delete HTMLVideoElement.prototype.requestVideoFrameCallback');
  await page.reload();
  await unlock(page);
  expect((await scan(await qrOf((await codesOf(await api.verifiedHolder()))[0]))).kind).toBe('valid');
});
