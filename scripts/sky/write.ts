import { writeFileSync } from 'node:fs';

import { computeCommonAlmanac } from './commonAlmanac';
import { computeSky } from './compute';

writeFileSync('src/core/calendar/sky.json', `${JSON.stringify(computeSky())}\n`);
writeFileSync(
  'src/core/almanac/commonAlmanac.json',
  `${JSON.stringify(computeCommonAlmanac(), null, 2)}\n`,
);
