import { ExtensionStorage } from '@bacons/apple-targets';
import { SHARED_STATE_KEY } from '@sunny/widget';
import Constants from 'expo-constants';
import type { WidgetStore } from '../../types/storage';

const appGroup = new ExtensionStorage(Constants.expoConfig?.extra?.appGroup as string);

/** On iOS, the App Group's UserDefaults. */
export const widgetStore: WidgetStore = {
  read: async () => appGroup.get(SHARED_STATE_KEY) ?? null,
  async write(text) {
    appGroup.set(SHARED_STATE_KEY, text);
    ExtensionStorage.reloadWidget();
  },
};
