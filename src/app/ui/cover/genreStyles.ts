import type { colorSchemes } from './colorSchemes';
import type { motifs } from './motifs';
import type { NonEmptyArray } from './pickByHash';
import type { TileName } from './tiles';

/** What the covers of one genre are made of. A book's id picks from each list. */
interface GenreStyle {
  schemeNames: NonEmptyArray<keyof typeof colorSchemes>;
  motifNames: NonEmptyArray<keyof typeof motifs>;
  tileNames: NonEmptyArray<TileName>;
}

/** Neutral and the most varied, so it suits both realism, the largest genre, and any unknown genre. */
const GENERAL_STYLE: GenreStyle = {
  schemeNames: [
    'cobaltCoral',
    'cobaltYellow',
    'coralCobalt',
    'coralPine',
    'pineYellow',
    'pinePink',
    'plumYellow',
    'plumMint',
    'yellowCobalt',
    'yellowCoral',
    'pinkCobalt',
    'pinkCoral',
    'mintPine',
    'mintPlum',
  ],
  motifNames: [
    'sunset',
    'window',
    'doorway',
    'stairs',
    'houses',
    'sprig',
    'bird',
    'paperPlane',
    'trees',
    'cloud',
    'umbrella',
    'lamp',
    'leaves',
    'paperBoat',
  ],
  tileNames: ['arch', 'domes', 'disc', 'quadrant', 'leaf', 'bend', 'wedge', 'peaks'],
};

const GENRE_STYLES = new Map(
  Object.entries<GenreStyle>({
    fantasy: {
      schemeNames: ['plumYellow', 'pineYellow', 'cobaltYellow', 'mintPlum', 'coralPlum'],
      motifNames: ['towers', 'crescent', 'star', 'crown', 'key', 'mountains'],
      tileNames: ['star', 'peak', 'arch', 'diamond', 'leaf'],
    },
    fairy_tale: {
      schemeNames: ['pinkCobalt', 'plumYellow', 'mintPlum', 'yellowCoral'],
      motifNames: ['crown', 'crescent', 'bird', 'tulip', 'star'],
      tileNames: ['star', 'leaf', 'domes', 'diamond'],
    },
    science_fiction: {
      schemeNames: ['cobaltMint', 'cobaltCoral', 'plumMint', 'mintPlum'],
      motifNames: ['planet', 'orbit', 'rocket', 'comet', 'star'],
      tileNames: ['star', 'ring', 'bend', 'disc', 'quadrant'],
    },
    dystopia: {
      schemeNames: ['coralPlum', 'yellowCoral', 'plumMint'],
      motifNames: ['eye', 'skyline', 'stairs'],
      tileNames: ['diamond', 'wedge', 'peaks'],
    },
    detective: {
      schemeNames: ['yellowCoral', 'yellowCobalt', 'coralPlum', 'pinePink', 'cobaltYellow'],
      motifNames: ['keyhole', 'key', 'eye', 'window'],
      tileNames: ['ring', 'diamond', 'wedge', 'bend'],
    },
    horror: {
      schemeNames: ['plumMint', 'pinePink', 'mintPlum'],
      motifNames: ['crescent', 'candle', 'eye', 'keyhole', 'window'],
      tileNames: ['peak', 'peaks', 'arch', 'star'],
    },
    adventure: {
      schemeNames: ['coralCobalt', 'cobaltYellow', 'yellowCobalt', 'pineYellow'],
      motifNames: ['compass', 'sail', 'trees', 'mountains', 'sunset'],
      tileNames: ['wedge', 'peak', 'domes', 'quadrant'],
    },
    historical: {
      schemeNames: ['pineYellow', 'coralPine', 'mintPine', 'plumMint', 'cobaltMint'],
      motifNames: ['hourglass', 'doorway', 'bird', 'sprig', 'sunset'],
      tileNames: ['arch', 'diamond', 'peak', 'leaf'],
    },
    humour: {
      schemeNames: ['yellowCobalt', 'pinkCobalt', 'coralCobalt', 'mintPine'],
      motifNames: ['smile', 'kite', 'balance', 'umbrella', 'paperPlane'],
      tileNames: ['disc', 'domes', 'bend', 'ring', 'peaks'],
    },
    romance: {
      schemeNames: ['pinkCoral', 'pinkCobalt', 'coralPlum', 'pinePink', 'plumYellow', 'cobaltCoral'],
      motifNames: ['heart', 'tulip', 'bird', 'crescent', 'umbrella', 'sunset'],
      tileNames: ['leaf', 'domes', 'quadrant', 'star'],
    },
    memoir: {
      schemeNames: ['mintPine', 'cobaltMint', 'coralPine'],
      motifNames: ['book', 'window', 'sprig'],
      tileNames: ['arch', 'disc', 'leaf', 'wedge'],
    },
    nonfiction: {
      schemeNames: ['yellowCobalt', 'cobaltMint', 'mintPine', 'coralCobalt', 'pineYellow'],
      motifNames: ['lamp', 'orbit', 'book', 'compass', 'stairs'],
      tileNames: ['ring', 'quadrant', 'wedge', 'disc'],
    },
  }),
);

export function getGenreStyle(genre: string): GenreStyle {
  return GENRE_STYLES.get(genre) ?? GENERAL_STYLE;
}
