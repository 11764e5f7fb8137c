import { pickByHash, type NonEmptyArray } from '../cover/pickByHash';
import { drawArch, drawDisc, drawLeaf, drawStar, drawTriangle } from '../cover/shapes';
import { endingPictures } from './endingPictures';
import { heroPictures } from './heroPictures';
import type { Picture } from './picture';
import { problemPictures } from './problemPictures';
import { situationPictures } from './situationPictures';

const picturesByName = new Map(
  Object.entries({ ...heroPictures, ...situationPictures, ...problemPictures, ...endingPictures }),
);

/** Results stored by release 1.0.0 contain these names. Each maps to the picture closest in meaning. */
const CURRENT_NAME_BY_LEGACY_NAME = new Map(
  Object.entries({
    on_their_own: 'quest',
    hard_times: 'family_trouble',
    finds_friends: 'among_friends',
    finds_home: 'quiet_joys',
    makes_peace: 'happy_ending',
    lets_go: 'growing_up',
    accepts_self: 'inner_life',
    stands_ground: 'against_the_system',
    finds_path: 'voyage',
    grows_brave: 'fear_courage',
    learns_truth: 'big_questions',
    endures: 'hopeful_ending',
    saves_others: 'loved_one_ill',
    grows_wiser: 'family_warmth',
    opens_heart: 'in_love',
    laughs_it_off: 'funny_ending',
  }),
);

/** Abstract, so that they suit any option that an editor adds. */
const FALLBACK_PICTURES: NonEmptyArray<Picture> = [
  {
    background: 'cobalt',
    layers: [
      ['pink', drawDisc(32, 32, 23)],
      ['plum', drawStar(32, 32, 23)],
      ['yellow', drawDisc(32, 32, 5)],
    ],
  },
  {
    background: 'coral',
    layers: [
      ['plum', drawArch(10, 9, 44, 46)],
      ['pink', drawArch(17, 16, 30, 39)],
      ['paper', drawArch(24, 23, 16, 32)],
    ],
  },
  {
    background: 'pine',
    layers: [
      ['mint', drawLeaf(32, 32, 9, 9), drawLeaf(32, 32, 55, 55)],
      ['yellow', drawLeaf(32, 32, 55, 9), drawLeaf(32, 32, 9, 55)],
    ],
  },
  {
    background: 'plum',
    layers: [
      ['yellow', drawStar(20, 20, 12)],
      ['coral', drawDisc(44, 20, 10)],
      ['mint', drawArch(10, 35, 20, 20)],
      ['pink', drawTriangle(33, 35, 22, 20)],
    ],
  },
];

export const EMBLEM_NAMES: readonly string[] = [...picturesByName.keys()];

export function getEmblemPicture(name: string): Picture {
  const currentName = CURRENT_NAME_BY_LEGACY_NAME.get(name) ?? name;
  return picturesByName.get(currentName) ?? pickByHash(FALLBACK_PICTURES, name);
}
