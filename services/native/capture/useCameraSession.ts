import { useEffect, useEffectEvent, useState } from 'react';
import type { CameraProps } from 'react-native-vision-camera';

/**
 * CameraX reopens the camera after the first three. `unknown/unknown` includes one unreadable frame
 * on Android, and a runtime error after which the library restarts the session on iOS.
 */
const RECOVERABLE_ERROR_CODES = [
  'device/camera-already-in-use',
  'session/recoverable-error',
  'system/max-cameras-in-use',
  'unknown/unknown',
];
const RECOVERY_TIMEOUT_MS = 5000;

interface CameraSession {
  isStreaming: boolean;
  eventHandlers: Pick<CameraProps, 'onStarted' | 'onStopped' | 'onError'>;
}

/** Calls `onFailure` after a fatal error, or when the camera does not restart after a recoverable one. */
export function useCameraSession(
  isActive: boolean,
  onFailure: () => void,
): CameraSession {
  const [isStarted, setIsStarted] = useState(false);
  const [hasRecoverableError, setHasRecoverableError] = useState(false);
  const isRecovering = isActive && !isStarted && hasRecoverableError;
  const handleRecoveryTimeout = useEffectEvent(onFailure);

  useEffect(() => {
    if (!isRecovering) {
      return undefined;
    }
    const timer = setTimeout(
      () => handleRecoveryTimeout(),
      RECOVERY_TIMEOUT_MS,
    );
    return () => clearTimeout(timer);
  }, [isRecovering]);

  return {
    isStreaming: isActive && isStarted,
    eventHandlers: {
      onStarted: () => {
        setIsStarted(true);
        setHasRecoverableError(false);
      },
      onStopped: () => setIsStarted(false),
      onError: ({ code }) => {
        if (RECOVERABLE_ERROR_CODES.includes(code)) {
          setHasRecoverableError(true);
        } else {
          onFailure();
        }
      },
    },
  };
}
