export const GUTTER = 16;
/** The smallest thing that a thumb can hit. */
export const TOUCH = 44;
/** On a tablet or in a wide browser window the app keeps a phone's width. */
export const MAX_CONTENT_WIDTH = 480;
/** How far text may grow inside a control whose height is fixed. */
export const CONTROL_TEXT_SCALE = 1.25;
/** How far text may grow in a header or footer. */
export const BAR_TEXT_SCALE = 1.5;
export const TAB_BAR_HEIGHT = 54;
export const MOTION_MS = 180;
