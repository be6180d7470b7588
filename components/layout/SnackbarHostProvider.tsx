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

function useSnackbarTimeout(): void {
  const dispatch = useAppDispatch();
  const snackbar = useAppSelector(selectSnackbar);

  useEffect(() => {
    if (!snackbar) {
      return undefined;
    }
    const { tone = 'success', undoEdits } = snackbar;
    const timeoutMs =
      tone === 'success' && !undoEdits
        ? CONFIRMATION_TIMEOUT_MS
        : DEFAULT_TIMEOUT_MS;
    const timer = setTimeout(() => dispatch(dismissSnackbar()), timeoutMs);
    return () => clearTimeout(timer);
  }, [dispatch, snackbar]);
}

/** Tracks the topmost `SnackbarHost`, so that a modal never covers the snackbar. */
export default function SnackbarHostProvider({
  children,
}: SnackbarHostProviderProps): ReactElement {
  const [hostIds, setHostIds] = useState<string[]>([]);
  const activeHostId = hostIds.at(-1);
  useSnackbarTimeout();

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
