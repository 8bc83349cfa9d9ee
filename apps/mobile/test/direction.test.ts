import AsyncStorage from '@react-native-async-storage/async-storage';
import {reloadAppAsync} from 'expo';
import {I18nManager} from 'react-native';
import {applyDirection} from '../src/services/device/direction';

jest.mock('expo', () => ({reloadAppAsync: jest.fn()}));

const allowRTL = jest.spyOn(I18nManager, 'allowRTL');
const forceRTL = jest.spyOn(I18nManager, 'forceRTL');

beforeEach(async () => {
  jest.clearAllMocks();
  await AsyncStorage.clear();
});

it('reloads left to right when French is chosen on an Arabic phone', async () => {
  I18nManager.isRTL = true;
  await applyDirection('fr');
  expect([allowRTL.mock.lastCall, forceRTL.mock.lastCall]).toEqual([[false], [false]]);
  expect(reloadAppAsync).toHaveBeenCalledTimes(1);
});

it('reloads only once on a host that never turns round', async () => {
  I18nManager.isRTL = false;
  await applyDirection('ar');
  await applyDirection('ar');
  expect(forceRTL).toHaveBeenLastCalledWith(true);
  expect(reloadAppAsync).toHaveBeenCalledTimes(1);
});

it('does not reload for Tifinagh, which runs left to right', async () => {
  I18nManager.isRTL = false;
  await applyDirection('zgh');
  expect(reloadAppAsync).not.toHaveBeenCalled();
});
