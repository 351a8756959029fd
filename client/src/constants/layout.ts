export const SPACE = { xs: 4, sm: 8, md: 12, lg: 16 };
export const RADIUS = { input: 10, control: 12, panel: 14, card: 16, sheet: 20 };
export const GUTTER = 12;
export const TOUCH_TARGET = 44;
export const LONG_PRESS_MS = 350;
export const BUTTON_HEIGHT = 48;
export const DRAWER_WIDTH = 230;
/** Room under a list for the page's floating action. */
export const FLOATING_CLEARANCE = 84;

export const WIDTHS = {
  twoColumns: 700,
  table: 768,
  desktop: 900,
  threeColumns: 1200,
  fixedDrawer: 1440,
  content: 1450,
};
