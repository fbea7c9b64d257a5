import { forgetDrafts } from '@/shared/drafts';
import { loadPage } from '@/shared/routes';

const CHANNEL = 'signed-out';

/** A full load of every tab, and no drafts, so that the next person at this browser finds nothing. */
export const leaveAccount = () => {
  forgetDrafts();
  const channel = new BroadcastChannel(CHANNEL);
  channel.postMessage(null);
  channel.close();
  return loadPage('/');
};

/** Follows another tab out. It gives the undoing. */
export const leaveWithOtherTabs = () => {
  const channel = new BroadcastChannel(CHANNEL);
  channel.onmessage = () => void loadPage('/');
  return () => channel.close();
};
