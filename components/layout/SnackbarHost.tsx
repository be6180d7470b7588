import { useFocusEffect } from '@react-navigation/native';
import { useCallback, useContext, useId, type ReactElement } from 'react';
import { View } from 'react-native';
import { useAppSelector } from '../../hooks/useAppStore';
import { selectSnackbar } from '../../store/snackbar/snackbarSlice';
import { SnackbarHostContext } from './SnackbarHostProvider';
import SnackbarView from './SnackbarView';

interface SnackbarHostProps {
  /** The distance from the bottom of the parent view. */
  bottomOffset?: number;
}

/** Shows the current snackbar while its screen or sheet is the topmost one. */
export default function SnackbarHost({
  bottomOffset = 0,
}: SnackbarHostProps): ReactElement | null {
  const hostId = useId();
  const snackbar = useAppSelector(selectSnackbar);
  const { activeHostId, registerHost } = useContext(SnackbarHostContext) ?? {};

  useFocusEffect(
    useCallback(() => registerHost?.(hostId), [registerHost, hostId]),
  );

  if (!snackbar || activeHostId !== hostId) {
    return null;
  }
  return (
    <View
      className="absolute mb-2 w-full max-w-content self-center px-5"
      style={{ bottom: bottomOffset }}
    >
      <SnackbarView snackbar={snackbar} />
    </View>
  );
}
