/** The inks of covers and emblems. Interface colours come from the theme, which is built on these. */
export const palette = {
  paper: '#FAF7F0',
  ink: '#1B1A2E',
  night: '#14131F',
  cobalt: '#2B3FD6',
  yellow: '#FFD23F',
  coral: '#FF6B4A',
  pine: '#0B6B57',
  plum: '#5B2A86',
  pink: '#FF9EC4',
  mint: '#9BE3C3',
} as const;
