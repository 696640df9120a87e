import { account } from './account';
import { clients } from './clients';
import { files } from './files';
import { forms } from './forms';
import { imports } from './imports';
import { observations } from './observations';
import { people } from './people';
import { projects } from './projects';
import { quotes } from './quotes';
import { shell } from './shell';
import { site } from './site';
import { studio } from './studio';

// Only the phone's texts that the website uses. test/office/build.spec.ts finds a missing group.
export {
  activity,
  auth,
  clients,
  common,
  errors,
  files,
  forms,
  observations,
  plans,
  projectDetail,
  projects,
  quotes,
  reports,
  settings,
  site,
  uploads,
} from '../../../src/i18n/en';

export const office = {
  account,
  clients,
  files,
  forms,
  imports,
  observations,
  people,
  projects,
  quotes,
  shell,
  site,
  studio,
};
