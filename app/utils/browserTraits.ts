// Only `.web.ts` modules may import this file.

/** Whether the main input is a touch screen, as on a phone or tablet. */
export const isTouchDevice: boolean =
  window.matchMedia('(pointer: coarse)').matches;

/**
 * Whether the web app was opened from an iPhone's or iPad's home screen. There it has no address
 * bar, reload button, tabs or download manager. Only Safari defines `navigator.standalone`.
 */
export const isIosHomeScreenApp: boolean =
  isTouchDevice && 'standalone' in navigator && navigator.standalone === true;
