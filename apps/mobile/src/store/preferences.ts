import {LANGUAGES} from '@badge/contract';
import {createSlice, type PayloadAction} from '@reduxjs/toolkit';
import * as z from 'zod';

export const preferencesSchema = z.object({
  /** Null means the device's language. */
  language: z.enum(LANGUAGES).nullable(),
  biometricEnabled: z.boolean(),
});
export type Preferences = z.infer<typeof preferencesSchema>;

const initialState: Preferences = {language: null, biometricEnabled: false};

export const preferencesSlice = createSlice({
  name: 'preferences',
  initialState,
  reducers: {changed: (state, {payload}: PayloadAction<Partial<Preferences>>) => ({...state, ...payload})},
});
