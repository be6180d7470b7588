import type { UnknownAction } from '@reduxjs/toolkit';
import {
  createContext,
  useCallback,
  useEffect,
  useMemo,
  useState,
  type ReactElement,
  type ReactNode,
} from 'react';
import { useAppDispatch, useAppSelector } from '../../hooks/useAppStore';
import {
  dismissSnackbar,
  selectSnackbar,
} from '../../store/snackbar/snackbarSlice';
import { selectUndoableChange, withdrawUndo } from '../../store/undo/undoSlice';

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

/** Dispatches `createAction()` once `content` has been shown for `timeoutMs`. */
function useDismissTimeout(
  content: object | null,
  timeoutMs: number,
  createAction: () => UnknownAction,
): void {
  const dispatch = useAppDispatch();

  useEffect(() => {
    if (!content) {
      return undefined;
    }
    const timer = setTimeout(() => dispatch(createAction()), timeoutMs);
    return () => clearTimeout(timer);
  }, [dispatch, content, timeoutMs, createAction]);
}

/** Tracks the topmost `SnackbarHost`, so that a modal never covers the snackbar. */
export default function SnackbarHostProvider({
  children,
}: SnackbarHostProviderProps): ReactElement {
  const [hostIds, setHostIds] = useState<string[]>([]);
  const activeHostId = hostIds.at(-1);
  const snackbar = useAppSelector(selectSnackbar);
  const isConfirmation =
    snackbar !== null && 'message' in snackbar && !snackbar.tone;
  useDismissTimeout(
    snackbar,
    isConfirmation ? CONFIRMATION_TIMEOUT_MS : DEFAULT_TIMEOUT_MS,
    dismissSnackbar,
  );
  useDismissTimeout(
    useAppSelector(selectUndoableChange),
    DEFAULT_TIMEOUT_MS,
    withdrawUndo,
  );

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
