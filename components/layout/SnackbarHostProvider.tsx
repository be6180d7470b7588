import {
  createContext,
  useCallback,
  useEffect,
  useMemo,
  useState,
  type ReactElement,
  type ReactNode,
} from 'react';
import { AccessibilityInfo } from 'react-native';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import {
  dismissSnackbar,
  selectIsScreenReaderEnabled,
  selectSnackbar,
} from '../../store/snackbar/snackbarSlice';
import { selectUndoableChange, withdrawUndo } from '../../store/undo/undoSlice';
import { describeNotice } from './describeNotice';
import { describeSnackbar } from './describeSnackbar';

interface SnackbarHostRegistry {
  activeHostId: string | undefined;
  /** Makes `hostId` the active host. Returns the function that unregisters it. */
  registerHost: (hostId: string) => () => void;
}

interface SnackbarHostProviderProps {
  children: ReactNode;
}

export const SnackbarHostContext = createContext<SnackbarHostRegistry | null>(
  null,
);

const CONFIRMATION_TIMEOUT_MS = 3000;
const DEFAULT_TIMEOUT_MS = 8000;

/** Announces each message once, and dismisses it after its timeout. */
function useMessageLifecycle(): void {
  const dispatch = useAppDispatch();
  const snackbar = useAppSelector(selectSnackbar);

  useEffect(() => {
    if (!snackbar) {
      return undefined;
    }
    AccessibilityInfo.announceForAccessibility(
      describeSnackbar(snackbar).message,
    );
    const isConfirmation = 'message' in snackbar && !snackbar.tone;
    const timer = setTimeout(
      () => dispatch(dismissSnackbar()),
      isConfirmation ? CONFIRMATION_TIMEOUT_MS : DEFAULT_TIMEOUT_MS,
    );
    return () => clearTimeout(timer);
  }, [dispatch, snackbar]);
}

/** Announces each undoable change once to a screen reader. Without one, it withdraws Undo after a timeout. */
function useUndoLifecycle(): void {
  const dispatch = useAppDispatch();
  const undoableChange = useAppSelector(selectUndoableChange);
  const isScreenReaderEnabled = useAppSelector(selectIsScreenReaderEnabled);

  useEffect(() => {
    if (!undoableChange) {
      return undefined;
    }
    if (isScreenReaderEnabled) {
      AccessibilityInfo.announceForAccessibility(
        `${describeNotice(undoableChange.notice).message}. Undo is available.`,
      );
      return undefined;
    }
    const timer = setTimeout(
      () => dispatch(withdrawUndo()),
      DEFAULT_TIMEOUT_MS,
    );
    return () => clearTimeout(timer);
  }, [dispatch, undoableChange, isScreenReaderEnabled]);
}

/** Tracks the topmost `SnackbarHost`, so that a modal never covers the snackbar. */
export default function SnackbarHostProvider({
  children,
}: SnackbarHostProviderProps): ReactElement {
  const [hostIds, setHostIds] = useState<string[]>([]);
  const activeHostId = hostIds.at(-1);
  useMessageLifecycle();
  useUndoLifecycle();

  const registerHost = useCallback((hostId: string): (() => void) => {
    setHostIds(ids => [...ids, hostId]);
    return () => setHostIds(ids => ids.filter(id => id !== hostId));
  }, []);

  const registry = useMemo(
    () => ({ activeHostId, registerHost }),
    [activeHostId, registerHost],
  );

  return <SnackbarHostContext value={registry}>{children}</SnackbarHostContext>;
}
