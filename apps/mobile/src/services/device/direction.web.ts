import type {Language} from '@badge/contract';
import {directionOf} from '../../localization/languages';

export const applyDirection = async (language: Language): Promise<void> => {
  document.documentElement.lang = language;
  document.documentElement.dir = directionOf(language);
};
