import Toast from 'react-native-toast-message';
import { createStore } from 'zustand/vanilla';

import { STORAGE_MESSAGES, type Stored } from '@/services/storage/failure';

export const showSuccess = (text: string) =>
  Toast.show({ type: 'success', text1: text, visibilityTime: 2500 });

export const showProblem = (text: string) =>
  Toast.show({ type: 'error', text1: text, visibilityTime: 6000 });

export const hideToast = () => Toast.hide();

/** Tells the user how a write went, and returns whether it worked. */
export function reportSave(result: Stored, whenSaved?: string): boolean {
  if (!result.ok) showProblem(STORAGE_MESSAGES[result.error]);
  else if (whenSaved) showSuccess(whenSaved);
  return result.ok;
}

export interface Confirmation {
  title: string;
  message: string;
  confirmLabel: string;
  destructive?: boolean;
}

export const confirmationStore = createStore<
  (Confirmation & { answer(confirmed: boolean): void }) | null
>(() => null);

export const openSheetsStore = createStore<number>(() => 0);

export function countOpenSheet(): () => void {
  openSheetsStore.setState((count) => count + 1, true);
  return () => openSheetsStore.setState((count) => count - 1, true);
}

const lastSheetClosing = () =>
  new Promise<void>((resolve) => {
    const stop = openSheetsStore.subscribe((count) => {
      if (count > 0) return;
      stop();
      resolve();
    });
  });

/** Asks in a sheet of the app's own, since the system alert does nothing in a browser. */
export async function askToConfirm(confirmation: Confirmation): Promise<boolean> {
  // iOS never shows a sheet that is opened over another, so nobody could answer it.
  if (openSheetsStore.getState() > 0 && !confirmationStore.getState()) await lastSheetClosing();
  confirmationStore.getState()?.answer(false);
  return new Promise((resolve) => {
    const answer = (confirmed: boolean) => {
      confirmationStore.setState(null, true);
      resolve(confirmed);
    };
    confirmationStore.setState({ ...confirmation, answer }, true);
  });
}

export const askToDelete = (what: string, message = 'This cannot be undone.') =>
  askToConfirm({ title: `Delete ${what}?`, message, confirmLabel: 'Delete', destructive: true });
