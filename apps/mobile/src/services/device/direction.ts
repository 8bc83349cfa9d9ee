import type {Language} from '@badge/contract';
import {reloadAppAsync} from 'expo';
import {I18nManager} from 'react-native';
import * as z from 'zod';
import {directionOf} from '../../localization/languages';
import {deviceValue} from '../storage/values';

const reloadedFor = deviceValue('reloadedFor', z.string());

/** A phone changes direction only at a reload. Expo Go ignores the request, so the app reloads at most once for each change. */
export const applyDirection = async (language: Language): Promise<void> => {
  const direction = directionOf(language);
  const rtl = direction === 'rtl';
  I18nManager.allowRTL(rtl);
  I18nManager.forceRTL(rtl);
  if (I18nManager.isRTL === rtl) return reloadedFor.remove();
  if ((await reloadedFor.read()) === direction) return;
  await reloadedFor.write(direction);
  await reloadAppAsync('The writing direction changed');
};
