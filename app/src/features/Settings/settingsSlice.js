import { createSlice } from '@reduxjs/toolkit';
import { getLocales } from 'expo-localization';
import { LANGUAGES } from '@protocol';
import { applyDirection } from '@/services/direction';
import { storage } from '@/services/storage';
import { toastError } from '../toast';
import { selectLocale } from './useLocale';

const STORAGE_KEY = 'settings';

export const settingsSlice = createSlice({
  name: 'settings',
  initialState: { language: 'en' },
  reducers: { changed: (state, { payload }) => ({ ...state, ...payload }) },
});
const { changed } = settingsSlice.actions;

const savedSettings = async () => JSON.parse(await storage.get(STORAGE_KEY));
const phoneLanguage = () =>
  getLocales().find(({ languageCode }) => languageCode in LANGUAGES)?.languageCode ?? 'en';

const followLanguage = () => async (dispatch, getState) => {
  const { mustReopen } = await applyDirection(selectLocale(getState())).catch(() => ({
    mustReopen: true,
  }));
  if (mustReopen) dispatch(toastError({ code: 'reopen_for_direction' }));
};

export const loadSettings = () => async (dispatch) => {
  dispatch(changed({ language: phoneLanguage(), ...(await savedSettings()) }));
  await dispatch(followLanguage());
};

const changeSettings = (change) => async (dispatch) => {
  try {
    await storage.set(STORAGE_KEY, JSON.stringify({ ...(await savedSettings()), ...change }));
    dispatch(changed(change));
  } catch {
    dispatch(toastError({ code: 'storage_failed' }));
  }
};

export const chooseLanguage = (language) => async (dispatch) => {
  await dispatch(changeSettings({ language }));
  await dispatch(followLanguage());
};
