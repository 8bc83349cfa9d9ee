import {focusManager} from '@tanstack/react-query';
import {pushChannel} from '../src/services/notifications/pushChannel';
import {queryClient} from '../src/services/api/queryClient';
import {fakeServer} from './support/fakeServer';

const notification = (number: number, read = false) => ({
  id: `7b0c1f0e-3f43-4a51-9d55-0c5c2b6f1a0${number}`,
  type: 'badge',
  key: 'badge_renewed',
  title: String(number),
  body: '',
  targetRef: null,
  read,
  createdAt: '2027-01-06T09:00:00Z',
  localCreatedAt: '2027-01-06T09:00',
});

it('delivers each unread notification once, in order, and polls only while the app is in front', async () => {
  jest.useFakeTimers();
  queryClient.mount();
  const held = [notification(2), notification(1, true)];
  let reachable = true;
  const requests = fakeServer(({params}) =>
    reachable ? {status: 200, data: {items: held.slice(0, params.limit), next: null, unread: 0}} : 'unreachable',
  );
  const titles: string[] = [];
  pushChannel.onMessage(({title}) => titles.push(title));
  const unregister = pushChannel.register();
  await jest.advanceTimersByTimeAsync(40_000);
  expect(titles).toEqual(['2']);

  reachable = false;
  held.unshift(notification(4), notification(3));
  await jest.advanceTimersByTimeAsync(20_000);
  reachable = true;
  focusManager.setFocused(false);
  requests.length = 0;
  await jest.advanceTimersByTimeAsync(60_000);
  expect(requests).toEqual([]);

  focusManager.setFocused(true);
  await jest.advanceTimersByTimeAsync(1);
  expect(titles).toEqual(['2', '3', '4']);

  unregister();
  requests.length = 0;
  await jest.advanceTimersByTimeAsync(60_000);
  expect(requests).toEqual([]);
});
