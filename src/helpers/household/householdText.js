import { formatCount, formatList } from '../supplies/supplyText';

const MESSAGE_KEYS_BY_FIELD = {
  adultCount: ['household.adultOne', 'household.adultMany'],
  childAges: ['household.childAgeOne', 'household.childAgeMany'],
  babyCount: ['household.babyOne', 'household.babyMany'],
  catCount: ['household.catOne', 'household.catMany'],
  smallDogCount: ['household.smallDogOne', 'household.smallDogMany'],
  largeDogCount: ['household.largeDogOne', 'household.largeDogMany'],
};

/** Names a result of listDailyNeeds. */
export const formatMemberGroup = ({ fieldName, value }, translate) => formatCount(value, MESSAGE_KEYS_BY_FIELD[fieldName], translate);

/** "2 adultos, 1 niño y 1 mascota". */
export const formatMembers = ({ adultCount, childAges, babyCount, catCount, smallDogCount, largeDogCount }, translate) => {
  const groups = [
    [adultCount, MESSAGE_KEYS_BY_FIELD.adultCount],
    [childAges.length, ['household.childOne', 'household.childMany']],
    [babyCount, MESSAGE_KEYS_BY_FIELD.babyCount],
    [catCount + smallDogCount + largeDogCount, ['household.petOne', 'household.petMany']],
  ];
  const texts = groups.filter(([count]) => count > 0).map(([count, messageKeys]) => formatCount(count, messageKeys, translate));
  return formatList(texts, translate);
};
