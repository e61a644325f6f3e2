import { DEFAULT_HOUSEHOLD } from '../../config/household';
import { SIZE_UNIT_FACTORS } from '../../config/pantry';
import { KIT_TEMPLATES } from '../../content/kits';
import { sumBy } from '../collections/sumBy';
import { getDailyAmount } from '../household/dailyNeeds';

const MAX_TODDLER_AGE = 2;
const MAX_YOUNG_CHILD_AGE = 5;

const HOUSEHOLD_FIELD_BY_MEMBER_TYPE = { people: 'adultCount', babies: 'babyCount', pets: 'smallDogCount' };
const SCALE_FACTOR_BY_MEMBER_TYPE = { people: 'person', babies: 'baby', pets: 'pet' };

export const getKitTemplate = (templateId) => KIT_TEMPLATES.find((template) => template.id === templateId);

/** `person` excludes babies, and `youngChild` includes toddlers. */
const getScaleFactors = (household) => {
  const { adultCount, childAges, babyCount, catCount, smallDogCount, largeDogCount } = household;
  return {
    kit: 1,
    person: adultCount + childAges.length,
    adult: adultCount,
    olderChild: childAges.filter((age) => age > MAX_YOUNG_CHILD_AGE).length,
    youngChild: childAges.filter((age) => age <= MAX_YOUNG_CHILD_AGE).length,
    toddler: childAges.filter((age) => age <= MAX_TODDLER_AGE).length,
    baby: babyCount,
    pet: catCount + smallDogCount + largeDogCount,
    cat: catCount,
    smallDog: smallDogCount,
    largeDog: largeDogCount,
    oxygen: Number(household.needsOxygen),
    poweredDevice: Number(household.needsVentilator) + Number(household.needsPoweredDevice),
    refrigeratedMedicine: Number(household.needsRefrigeratedMedicine),
    dailyWaterLitre: getDailyAmount(household, 'water') / SIZE_UNIT_FACTORS.l,
  };
};

/** `household` is null until the user answers. */
export const canScaleToHousehold = (template, household) =>
  Boolean(template?.isForHousehold && household) && getScaleFactors(household)[SCALE_FACTOR_BY_MEMBER_TYPE[template.memberType]] > 0;

/** Returns a Map from item id to quantity, without the items that nobody needs. A null `memberCount` selects `household`. */
export const getTemplateQuantities = (template, { memberCount, household }) => {
  const countedMembers = { ...DEFAULT_HOUSEHOLD, adultCount: 0, [HOUSEHOLD_FIELD_BY_MEMBER_TYPE[template.memberType]]: memberCount };
  const factors = getScaleFactors(memberCount === null ? household : countedMembers);
  const getQuantity = (qtyPer) => Math.ceil(sumBy(Object.entries(qtyPer), ([name, qty]) => qty * factors[name]));

  return new Map(template.items.map(({ itemId, qtyPer }) => [itemId, getQuantity(qtyPer)]).filter(([, qty]) => qty > 0));
};
