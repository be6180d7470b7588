export const TAB_BAR_HEIGHT = 60;

/** The minimum distance between a bottom control and the screen edge or keyboard. */
export const MIN_BOTTOM_INSET = 12;

/** How far the content of a tab screen extends under the floating tab bar. */
export const TAB_BAR_OVERLAP = TAB_BAR_HEIGHT / 2;

/** The width of the list, and of the tab bar below it, in the wide layout. */
export const LIST_COLUMN_WIDTH = 460;
