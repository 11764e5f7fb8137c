import type { Picture } from './picture';
import { adventurePictures } from './problems/adventurePictures';
import { choicePictures } from './problems/choicePictures';
import { familyPictures } from './problems/familyPictures';
import { feelingPictures } from './problems/feelingPictures';
import { futurePictures } from './problems/futurePictures';
import { hardshipPictures } from './problems/hardshipPictures';
import { leisurePictures } from './problems/leisurePictures';
import { magicPictures } from './problems/magicPictures';
import { mysteryPictures } from './problems/mysteryPictures';
import { relationshipPictures } from './problems/relationshipPictures';
import { schoolPictures } from './problems/schoolPictures';
import { societyPictures } from './problems/societyPictures';

export const problemPictures: Record<string, Picture> = {
  ...schoolPictures,
  ...familyPictures,
  ...hardshipPictures,
  ...relationshipPictures,
  ...feelingPictures,
  ...choicePictures,
  ...societyPictures,
  ...leisurePictures,
  ...adventurePictures,
  ...mysteryPictures,
  ...magicPictures,
  ...futurePictures,
};
