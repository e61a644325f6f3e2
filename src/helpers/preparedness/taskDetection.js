import { DIAGNOSTIC_CHECK_IDS } from '../../config/deviceDiagnostics';
import { DEFAULT_HOUSEHOLD } from '../../config/household';
import { MAP_REGIONS } from '../../content/mapRegions';
import { foldAccents } from '../text/accentFolding';

const NEIGHBOUR_PATTERN = /\b(vecin[oa]s?|neighbou?rs?)\b/;
const DEPENDANT_TEMPLATE_IDS = ['baby', 'older-person', 'pet'];

const isKitComplete = ({ itemCount, packedCount }) => itemCount > 0 && packedCount === itemCount;

const hasCompleteKit = (kits, templateId) => kits.some((kit) => kit.templateId === templateId && isKitComplete(kit));

const hasPackedItem = (kits, itemIds) =>
  kits.some((kit) => kit.items.some((item) => item.isPacked && itemIds.includes(item.templateItemId)));

const countPeople = ({ adultCount, childAges, babyCount }) => adultCount + childAges.length + babyCount;

/** By task id. Each of these tasks has an `evidence` text. */
export const TASK_DETECTORS = {
  'check-phone': ({ passedCheckIds }) => DIAGNOSTIC_CHECK_IDS.every((id) => passedCheckIds.includes(id)),
  'store-water': ({ waterDays }) => waterDays >= 3,
  'store-food': ({ foodDays }) => foodDays >= 3,
  'pack-home-kit': ({ kits }) => hasCompleteKit(kits, 'home-72-hours'),
  'store-cash-and-medicines': ({ kits }) =>
    hasPackedItem(kits, ['cash']) && hasPackedItem(kits, ['regular-medicines', 'medicines-and-prescriptions']),
  'tune-radio': ({ radioFrequency }) => radioFrequency !== '',
  'add-contacts': ({ contacts }) => contacts.length >= 2,
  'agree-meeting-point': ({ meetingPointCount }) => meetingPointCount > 0,
  'pack-backpack': ({ kits }) => hasCompleteKit(kits, 'backpack'),
  'add-medical-cards': ({ medicalCardCount, household }) => medicalCardCount >= countPeople(household ?? DEFAULT_HOUSEHOLD),
  'add-insurance': ({ insuranceCount }) => insuranceCount > 0,
  'pack-dependant-kits': ({ kits }) => {
    const dependantKits = kits.filter((kit) => DEPENDANT_TEMPLATE_IDS.includes(kit.templateId));
    return dependantKits.length > 0 && dependantKits.every(isKitComplete);
  },
  'pack-car-kit': ({ kits }) => hasCompleteKit(kits, 'car'),
  'pack-mountain-kit': ({ kits }) => hasCompleteKit(kits, 'mountain'),
  'download-local-map': ({ installedPacksById }) => MAP_REGIONS.some(({ id }) => id in installedPacksById),
  'store-week-of-supplies': ({ waterDays, foodDays }) => Math.min(waterDays, foodDays) >= 7,
  'add-neighbour': ({ contacts }) => contacts.some(({ relation }) => NEIGHBOUR_PATTERN.test(foldAccents(relation))),
};

export const listDetectedTaskIds = (facts) => Object.keys(TASK_DETECTORS).filter((taskId) => TASK_DETECTORS[taskId](facts));
