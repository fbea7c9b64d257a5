import { forgetDrafts } from '@/shared/drafts';
import { loadPage } from '@/shared/routes';

// One object for the tab, since a channel does not hear its own messages.
let channel: BroadcastChannel | undefined;

/** A full load of every tab, and no drafts, so that the next person at this browser finds nothing. */
export const leaveAccount = (to = '/') => {
  forgetDrafts();
  channel?.postMessage(null);
  return loadPage(to);
};

/** Follows another tab out. It gives the undoing. */
export const leaveWithOtherTabs = () => {
  channel = new BroadcastChannel('signed-out');
  channel.onmessage = () => void loadPage('/');
  return () => channel?.close();
};
