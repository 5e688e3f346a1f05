import { create } from 'zustand';

import type { PressHandler } from '../controls/Touchable';

export interface ToastAction {
  label: string;
  onPress: PressHandler;
}

export interface Toast {
  message: string;
  action?: ToastAction;
  failure?: boolean;
}

/** The newest toast. It replaces the one before. */
export const useToast = create<Toast | null>(() => null);

/** Says that something was done, and may offer Undo or the next step. */
export function toast(message: string, action?: ToastAction): void {
  useToast.setState({ message, action }, true);
}

/** Says that something failed. It shows at the top, clear of any sheet or keyboard. */
export function toastFailure(message: string): void {
  useToast.setState({ message, failure: true }, true);
}

/** Takes the toast away, as when its Undo no longer applies. */
export function dismissToast(): void {
  useToast.setState(null, true);
}
