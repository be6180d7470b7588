import { createContext } from 'react';

/** True for a screen that is shown beside its list, and so has no back button. */
export const IsDetailPaneContext = createContext(false);
