const CIRCLE = 'M12 3a9 9 0 1 0 0 18 9 9 0 0 0 0-18Z';
const BOOKMARK = 'M6 3.5h12v17l-6-4.5-6 4.5Z';

/** Outlines on a 24 × 24 grid, drawn with a round stroke of width 2. */
export const iconPaths = {
  home: 'M4 20.5v-10L12 3.5l8 7v10h-5V16a3 3 0 0 0-6 0v4.5Z',
  readingList: BOOKMARK,
  history: `${CIRCLE}M12 7v5l3.5 2`,
  bookmark: BOOKMARK,
  back: 'M20 12H4m7-7-7 7 7 7',
  circle: CIRCLE,
  checkedCircle: `${CIRCLE}M8 12.5l3 3 5-6`,
  external: 'M6 18 18 6M8 6h10v10',
  close: 'm6 6 12 12M18 6 6 18',
  check: 'm4.5 12.5 5 5 10-11',
  chevronRight: 'm9 5 7 7-7 7',
  chevronLeft: 'm15 5-7 7 7 7',
  chevronDown: 'm5 9 7 7 7-7',
  chevronUp: 'm5 15 7-7 7 7',
  person: 'M12 4a4 4 0 1 0 0 8 4 4 0 0 0 0-8ZM4.5 20.5c1.5-7 13.5-7 15 0',
  info: `${CIRCLE}M12 11v5.5M12 7.5v.01`,
  refresh: 'M20 12a8 8 0 1 1-2.7-6L20 8.5M20 3.5v5h-5',
  undo: 'M9 4 4 9l5 5M4 9h10.5a5.5 5.5 0 0 1 0 11H10',
  heart: 'M12 20 4.8 12.6a4.7 4.7 0 0 1 7.2-6 4.7 4.7 0 0 1 7.2 6Z',
  ban: `${CIRCLE}M5.7 5.7l12.6 12.6`,
  sliders: 'M4 8h9m4 0h3M4 16h3m4 0h9M15 5.5v5M9 13.5v5',
  drop: 'M12 3.5c4 4.5 6 8 6 11a6 6 0 0 1-12 0c0-3 2-6.5 6-11Z',
  plus: 'M12 5v14M5 12h14',
  trash: 'M4 7h16M9 7V4h6v3M6 7l1 13h10l1-13M10 11v5m4-5v5',
  eyeOff: 'M3 10c4.5 6.5 13.5 6.5 18 0M12 15v3.5M6.5 13.5l-2 3m13-3 2 3',
  search: 'M10.5 4a6.5 6.5 0 1 0 0 13 6.5 6.5 0 0 0 0-13Zm5 11.5L20 20',
  share: 'M12 15V3.5M8 7l4-4 4 4M8 11H5v9.5h14V11h-3',
  phone: 'M4 4h4.5L10 9l-2 1.5a11 11 0 0 0 5.5 5.5l1.5-2 5 1.5V20C11 20.5 3.5 13 4 4Z',
  shop: 'M5 8h14l1 12.5H4ZM9 11V6.5a3 3 0 0 1 6 0V11',
  library: 'M3.5 9 12 3.5 20.5 9ZM6 12.5V17m6-4.5V17m6-4.5V17M3.5 20.5h17',
  globe: `${CIRCLE}M3 12h18M12 3c-5 5-5 13 0 18 5-5 5-13 0-18`,
  openBook: 'M12 7c-2-2-5-2.5-9-2v13c4-.5 7 0 9 2 2-2 5-2.5 9-2V5c-4-.5-7 0-9 2Zm0 0v13',
  pencil: 'M4 20l1-4.5L16.5 4 20 7.5 8.5 19ZM14 6.5l3.5 3.5',
  lock: 'M5 11h14v9.5H5ZM8 11V7.5a4 4 0 0 1 8 0V11M12 15v1.5',
  people:
    'M9 5a3.5 3.5 0 1 0 0 7 3.5 3.5 0 0 0 0-7ZM2.5 20c1-6 12-6 13 0M16 5.2a3.5 3.5 0 0 1 0 6.6M18 15.8c1.8.7 3.1 2 3.5 4.2',
  qrCode: 'M4 4h6v6H4ZM14 4h6v6h-6ZM4 14h6v6H4ZM14 14h2.5v2.5H14ZM20 14v.01M14 20v.01M18 20h2v-2',
  shield: 'M12 3.5 19.5 6v6c0 4.5-3.5 7-7.5 8.5C8 19 4.5 16.5 4.5 12V6Z',
  series: 'M3.5 5H8v15H3.5ZM8 8h4.5v12H8ZM14.5 7.5l3.5-1L21.5 19 18 20Z',
  headphones: 'M4 15v-3a8 8 0 0 1 16 0v3M4 14h4v6H4ZM16 14h4v6h-4Z',
} as const;

export type IconName = keyof typeof iconPaths;
