import { Linking } from 'react-native';
import { receiveInviteLink } from '../store/membership/inviteThunks';
import type { AppStore } from '../store/types';

/** Handles links that arrive while JavaScript is running, including before the first render. */
export function registerInviteLinkListener(store: AppStore): void {
  Linking.addEventListener('url', ({ url }) => {
    void store.dispatch(receiveInviteLink(url));
  });
}

/** Handles the link that launched the current Android activity or iOS process. */
export async function receiveLaunchLink(store: AppStore): Promise<void> {
  const url = await Linking.getInitialURL();
  if (url) {
    await store.dispatch(receiveInviteLink(url));
  }
}
