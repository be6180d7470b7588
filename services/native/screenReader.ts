import { AccessibilityInfo } from 'react-native';

/** Calls `listener` with the current state of VoiceOver or TalkBack, and on each change. */
export async function registerScreenReaderListener(
  listener: (isEnabled: boolean) => void,
): Promise<void> {
  AccessibilityInfo.addEventListener('screenReaderChanged', listener);
  listener(await AccessibilityInfo.isScreenReaderEnabled());
}
