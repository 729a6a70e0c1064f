import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
import type { DistanceUnit } from '@sunny/terraces';
import type { PhotoChoice } from '../types/photo';
import type { KnownLocation, LanguageSetting, Settings } from '../types/storage';
import { storageRead } from './storageSlice';

export const DEFAULT_SETTINGS: Settings = {
  distanceUnit: 'm',
  language: 'system',
  showsShadows: true,
  photo: null,
  wasWelcomed: false,
  lastKnownLocation: null,
  wasLocationRefused: false,
};

export const settingsSlice = createSlice({
  name: 'settings',
  initialState: { ...DEFAULT_SETTINGS, isLoaded: false },
  reducers: {
    distanceUnitChosen(settings, { payload }: PayloadAction<DistanceUnit>) {
      settings.distanceUnit = payload;
    },
    languageChosen(settings, { payload }: PayloadAction<LanguageSetting>) {
      settings.language = payload;
    },
    shadowsSwitched(settings, { payload }: PayloadAction<boolean>) {
      settings.showsShadows = payload;
    },
    photoChosen(settings, { payload }: PayloadAction<PhotoChoice>) {
      settings.photo = payload;
    },
    welcomeShown(settings) {
      settings.wasWelcomed = true;
    },
    locationFound(settings, { payload }: PayloadAction<KnownLocation>) {
      settings.lastKnownLocation = payload;
      settings.wasLocationRefused = false;
    },
    locationWithheld(settings, { payload }: PayloadAction<'denied' | 'undecided'>) {
      settings.lastKnownLocation = null;
      settings.wasLocationRefused = payload === 'denied';
    },
  },
  extraReducers: (builder) =>
    builder.addCase(storageRead, (state) => {
      state.isLoaded = true;
    }),
});

export const {
  distanceUnitChosen,
  languageChosen,
  shadowsSwitched,
  photoChosen,
  welcomeShown,
  locationFound,
  locationWithheld,
} = settingsSlice.actions;
