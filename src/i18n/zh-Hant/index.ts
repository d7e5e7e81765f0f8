import type { Messages } from '../messages';
import { about } from './about';
import { account } from './account';
import { almanac } from './almanac';
import { calendar } from './calendar';
import { cast } from './cast';
import { common } from './common';
import { community } from './community';
import { guidance } from './guidance';
import { journal } from './journal';
import { library } from './library';
import { naming } from './naming';
import { password } from './password';
import { patron } from './patron';
import { plate } from './plate';
import { privacy } from './privacy';
import { reading } from './reading';
import { settings } from './settings';
import { today } from './today';

export const zhHant: Messages = {
  common,
  today,
  cast,
  reading,
  plate,
  almanac,
  calendar,
  library,
  journal,
  settings,
  naming,
  password,
  patron,
  privacy,
  guidance,
  about,
  account,
  community,
};
