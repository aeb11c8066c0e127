import { common } from './common';
import { errors } from './errors';
import { history } from './history';
import { home } from './home';
import { jobErrors } from './jobErrors';
import { passkeys } from './passkeys';
import { paywall } from './paywall';
import { player } from './player';
import { settings } from './settings';
import { sharing } from './sharing';
import { signIn } from './signIn';
import { summary } from './summary';

export const en = {
  common,
  errors,
  history,
  home,
  jobErrors,
  passkeys,
  paywall,
  player,
  settings,
  sharing,
  signIn,
  summary,
};
