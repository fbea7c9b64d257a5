import { tryStorage } from '../storage';
import { loadToasts } from './load-toasts';

interface NotifyOptions {
  duration?: number;
}

const show = (tone: 'success' | 'error') => (message: string, options?: NotifyOptions) =>
  void loadToasts().then((toasts) =>
    toasts ? toasts.toast[tone](message, options) : alert(message),
  );

export const notify = { success: show('success'), error: show('error') };

const CARRIED = 'carried-toast';
const CARRIED_MS = 15_000;

/** Says what happened on the page that this tab loads next. */
export const notifyAfterLoad = (message: string): void =>
  tryStorage(() => sessionStorage.setItem(CARRIED, message));

export const showCarriedToast = (): void =>
  tryStorage(() => {
    const message = sessionStorage.getItem(CARRIED);
    sessionStorage.removeItem(CARRIED);
    if (message) notify.success(message, { duration: CARRIED_MS });
  });
