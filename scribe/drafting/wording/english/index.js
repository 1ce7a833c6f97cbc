export {
  asQualifier,
  choiceOf,
  deedOf,
  isBinding,
  isMotionClause,
  isNamed,
  isProviso,
  joined,
  ruleOf,
  unframed,
} from './proposed.js';
export {
  asTopic,
  completed,
  inThirdPerson,
  isGarbled,
  leansBack,
  OPINION,
  OWNING,
  reported,
  statesTie,
  WORRY,
} from './reported.js';
export { JOINING, shapeOf, withArticle } from './shapes.js';
export { impersonal, standard } from './standard.js';
export { thingIn, withObject, workOf } from './task.js';

export const LINKS = { and: 'and', splice: ';' };
