import type { en } from '../en';
import backup from './backup.json';
import builtInTemplates from './builtInTemplates.json';
import checklist from './checklist.json';
import checks from './checks.json';
import common from './common.json';
import damage from './damage.json';
import decision from './decision.json';
import defects from './defects.json';
import errors from './errors.json';
import followUp from './followUp.json';
import handover from './handover.json';
import history from './history.json';
import home from './home.json';
import legal from './legal.json';
import message from './message.json';
import newInspection from './newInspection.json';
import order from './order.json';
import photos from './photos.json';
import preparation from './preparation.json';
import privacy from './privacy.json';
import readings from './readings.json';
import report from './report.json';
import settings from './settings.json';
import signing from './signing.json';
import templates from './templates.json';
import vehicle from './vehicle.json';
import vin from './vin.json';
import walk from './walk.json';

/** Typed as English, so that a missing key fails the type check. */
export const de: typeof en = {
  backup,
  builtInTemplates,
  checklist,
  checks,
  common,
  damage,
  decision,
  defects,
  errors,
  followUp,
  handover,
  history,
  home,
  legal,
  message,
  newInspection,
  order,
  photos,
  preparation,
  privacy,
  readings,
  report,
  settings,
  signing,
  templates,
  vehicle,
  vin,
  walk,
};
