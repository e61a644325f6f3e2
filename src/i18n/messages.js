import assistant from './assistant';
import billing from './billing';
import blackout from './blackout';
import carerMode from './carer-mode';
import common from './common';
import compass from './compass';
import deviceDiagnostics from './device-diagnostics';
import emergencyCall from './emergency-call';
import expiry from './expiry';
import failureAdvice from './failure-advice';
import family from './family';
import favourites from './favourites';
import firstAid from './first-aid';
import forms from './forms';
import guides from './guides';
import helpMessage from './help-message';
import home from './home';
import household from './household';
import incident from './incident';
import insurance from './insurance';
import kits from './kits';
import location from './location';
import offlineMap from './offline-map';
import outcomes from './outcomes';
import packs from './packs';
import pantry from './pantry';
import mapPacks from './map-packs';
import medicalCards from './medical-cards';
import pdf from './pdf';
import plantIdentification from './plant-identification';
import plants from './plants';
import preparedness from './preparedness';
import reminders from './reminders';
import search from './search';
import settings from './settings';
import situations from './situations';
import supplies from './supplies';
import tools from './tools';
import tracks from './tracks';
import userData from './user-data';

/** Interface text by namespace. Each message is `{ es, en }`. */
export const MESSAGES = {
  assistant,
  billing,
  blackout,
  carerMode,
  common,
  compass,
  deviceDiagnostics,
  emergencyCall,
  expiry,
  failureAdvice,
  family,
  favourites,
  firstAid,
  forms,
  guides,
  helpMessage,
  home,
  household,
  incident,
  insurance,
  kits,
  location,
  offlineMap,
  outcomes,
  packs,
  pantry,
  mapPacks,
  medicalCards,
  pdf,
  plantIdentification,
  plants,
  preparedness,
  reminders,
  search,
  settings,
  situations,
  supplies,
  tools,
  tracks,
  userData,
};
