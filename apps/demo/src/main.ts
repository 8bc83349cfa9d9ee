import type {demoCastEndpoint, ErrorReply, Holder, Reply} from '@badge/contract';
import QRCode from 'qrcode';
import {controlGuard} from './guard';
import {openPhone, pictureOfBadge, unlockPhone, waitFor} from './phone';
import {DEMO_PIN} from './signedInStorage';

const element = <E extends HTMLElement>(selector: string): E => document.querySelector(selector) as E;

const callServer = async (method: string, path: string, token = '', body?: object): Promise<Response> => {
  const headers = {authorization: `Bearer ${token}`, 'content-type': 'application/json'};
  const response = await fetch(path, {method, headers, body: body && JSON.stringify(body)});
  if (!response.ok) throw new Error(((await response.json()) as ErrorReply).message);
  return response;
};

let steps: Promise<unknown> = Promise.resolve();

/** Each press waits for the one before, so that quick presses all get their verdicts, in order. */
const inTurn = (step: () => Promise<unknown>): void => {
  element('#problem').textContent = '';
  steps = steps.then(step).catch((error: Error) => (element('#problem').textContent = error.message));
};

const onPress = (selector: string, step: (checked: boolean) => Promise<unknown>): void => {
  const control = element<HTMLInputElement>(selector);
  control.onclick = () => {
    const {checked} = control;
    inTurn(() => step(checked));
  };
};

const drawQr = (text: string): Promise<HTMLCanvasElement> => QRCode.toCanvas(text, {scale: 8});

const start = async (): Promise<void> => {
  element('#pin').textContent = DEMO_PIN;
  const cast: Reply<typeof demoCastEndpoint> = await (await callServer('POST', '/demo/cast')).json();
  const [student, operator] = await Promise.all([openPhone(element('#student'), cast.student), openPhone(element('#operator'), cast.operator)]);
  const guard = controlGuard(operator);
  await Promise.all([unlockPhone(student), unlockPhone(operator)]);

  const alteredCode = cast.oldCode.slice(0, -4) + (cast.oldCode.endsWith('AAAA') ? 'BBBB' : 'AAAA');
  onPress('#live', () => guard.scan('live', () => pictureOfBadge(student)));
  onPress('#screenshot', () => guard.scan('screenshot', () => drawQr(cast.oldCode)));
  onPress('#poster', () => guard.scan('poster', () => drawQr('Concert on Friday, main hall')));
  onPress('#altered', () => guard.scan('altered', () => drawQr(alteredCode)));
  onPress('#lookup', () => guard.lookUp(cast.student.user.email));
  onPress('#post', checked => guard.takePost(checked ? cast.staffZone : undefined));

  const holderPath = `/review/holders/${cast.student.user.id}`;
  const holder: Holder = await (await callServer('GET', holderPath, cast.reviewer.token)).json();
  element<HTMLInputElement>('#suspended').checked = holder.status === 'suspended';
  onPress('#suspended', checked =>
    callServer('POST', `${holderPath}/${checked ? 'suspend' : 'reinstate'}`, cast.reviewer.token, {reason: 'A demonstration'}),
  );
  await waitFor(student, '[data-testid=badge-qr]');
  element<HTMLFieldSetElement>('fieldset').disabled = false;
};

inTurn(start);
