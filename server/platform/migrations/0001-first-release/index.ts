import { journals } from './journals';
import { library } from './library';
import { people } from './people';
import { reading } from './reading';
import { session } from './session';
import { statistics } from './statistics';
import { subjects } from './subjects';
import { tasks } from './tasks';
import { upkeep } from './upkeep';

export const firstRelease = [
  people,
  subjects,
  session,
  upkeep,
  library,
  tasks,
  reading,
  journals,
  statistics,
].join('');
