// The matters that people bring to a pastor, in their own words, each with fitting passages and a
// short word on applying them. The table is model-labelled. choosing/cues.js explains the cues.
import { parseReferences } from '../../../../core/bible/parse.js';
import { readCues } from '../choosing/cues.js';

import belief from './belief.js';
import feelings from './feelings.js';
import habits from './habits.js';
import loss from './loss.js';
import people from './people.js';
import stories from './stories.js';
import walkWithGod from './walkWithGod.js';
import workAndWorld from './workAndWorld.js';

/** On a tie the earlier matter leads, so situations come before the feelings that they cause. */
export const MATTERS = [
  ...loss,
  ...people,
  ...workAndWorld,
  ...habits,
  ...feelings,
  ...walkWithGod,
  ...belief,
  ...stories,
].map((matter) => ({
  ...matter,
  cues: readCues(matter.cues),
  passages: parseReferences(matter.passages).references,
}));
