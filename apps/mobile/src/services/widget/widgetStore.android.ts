import { SHARED_STATE_KEY } from '@sunny/widget';
import type { WidgetStore } from '../../types/storage';
import { storage } from '../storage/storage';

let redraw: (text: string) => Promise<void> = async () => {};

/** Android's widget is drawn by the app's own code, which says here how. */
export function onWidgetStateWritten(listener: typeof redraw): void {
  redraw = listener;
}

export const widgetStore: WidgetStore = {
  read: () => storage.getItem(SHARED_STATE_KEY),
  async write(text) {
    await storage.setItem(SHARED_STATE_KEY, text);
    await redraw(text);
  },
};
