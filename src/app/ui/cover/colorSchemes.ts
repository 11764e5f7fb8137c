import { palette } from '../palette';

/**
 * Only `background`, `panel` and `pattern` reach the edge of a cover. They are never paper or ink, which
 * would blend into the light or the dark card.
 */
export interface ColorScheme {
  background: string;
  text: string;
  /** Behind the motif. */
  panel: string;
  pattern: string;
  figure: string;
  accent: string;
}

const { paper, ink, cobalt, yellow, coral, pine, plum, pink, mint } = palette;

/** Each is named after its background and its panel. */
export const colorSchemes = {
  cobaltCoral: { background: cobalt, text: paper, panel: coral, pattern: pink, figure: ink, accent: paper },
  cobaltYellow: {
    background: cobalt,
    text: paper,
    panel: yellow,
    pattern: coral,
    figure: ink,
    accent: coral,
  },
  cobaltMint: {
    background: cobalt,
    text: paper,
    panel: mint,
    pattern: yellow,
    figure: cobalt,
    accent: coral,
  },
  coralCobalt: { background: coral, text: ink, panel: cobalt, pattern: yellow, figure: paper, accent: coral },
  coralPlum: { background: coral, text: ink, panel: plum, pattern: pink, figure: paper, accent: coral },
  coralPine: { background: coral, text: ink, panel: pine, pattern: mint, figure: paper, accent: coral },
  pineYellow: { background: pine, text: paper, panel: yellow, pattern: mint, figure: pine, accent: coral },
  pinePink: { background: pine, text: paper, panel: pink, pattern: coral, figure: ink, accent: paper },
  plumYellow: { background: plum, text: paper, panel: yellow, pattern: pink, figure: plum, accent: coral },
  plumMint: { background: plum, text: paper, panel: mint, pattern: coral, figure: ink, accent: coral },
  yellowCobalt: {
    background: yellow,
    text: ink,
    panel: cobalt,
    pattern: coral,
    figure: paper,
    accent: coral,
  },
  yellowCoral: { background: yellow, text: ink, panel: coral, pattern: pine, figure: ink, accent: paper },
  pinkCobalt: { background: pink, text: ink, panel: cobalt, pattern: coral, figure: paper, accent: coral },
  pinkCoral: { background: pink, text: ink, panel: coral, pattern: plum, figure: paper, accent: plum },
  mintPine: { background: mint, text: ink, panel: pine, pattern: coral, figure: paper, accent: coral },
  mintPlum: { background: mint, text: ink, panel: plum, pattern: cobalt, figure: yellow, accent: coral },
} satisfies Record<string, ColorScheme>;
