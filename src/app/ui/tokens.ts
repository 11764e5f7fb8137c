/** PostScript names: iOS resolves fonts by them, and the Android build renames the files to match. */
export const fontFamilies = {
  heading: 'Oswald-SemiBold',
  body: 'Onest-Regular',
  bodyStrong: 'Onest-SemiBold',
  quote: 'Literata-Regular',
} as const;

export const spacing = { xs: 4, sm: 8, md: 12, lg: 16, xl: 24, xxl: 32 } as const;
export const radii = { sm: 6, md: 14, lg: 24 } as const;

export const PRESSED_OPACITY = 0.7;
export const MIN_TOUCH_TARGET = 48;
export const MAX_CONTENT_WIDTH = 640;
export const MAX_MESSAGE_WIDTH = 400;
