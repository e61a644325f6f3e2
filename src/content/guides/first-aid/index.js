import abdominalPain from './abdominalPain';
import aed from './aed';
import agitation from './agitation';
import alcoholDrugs from './alcoholDrugs';
import amputation from './amputation';
import anaphylaxis from './anaphylaxis';
import animalBite from './animalBite';
import asthma from './asthma';
import bluntTrauma from './bluntTrauma';
import breathingDifficulty from './breathingDifficulty';
import burns from './burns';
import carbonMonoxide from './carbonMonoxide';
import chestWound from './chestWound';
import childbirth from './childbirth';
import choking from './choking';
import chokingInfant from './chokingInfant';
import cpr from './cpr';
import cprChild from './cprChild';
import cprInfant from './cprInfant';
import croup from './croup';
import dangerSigns from './dangerSigns';
import dehydration from './dehydration';
import dentalInjury from './dentalInjury';
import drowning from './drowning';
import electricShock from './electricShock';
import eyeInjury from './eyeInjury';
import fainting from './fainting';
import fever from './fever';
import fracturesSprains from './fracturesSprains';
import frostbite from './frostbite';
import headInjury from './headInjury';
import heartAttack from './heartAttack';
import heatExhaustion from './heatExhaustion';
import heatstroke from './heatstroke';
import hyperglycaemia from './hyperglycaemia';
import hypoglycaemia from './hypoglycaemia';
import hypothermia from './hypothermia';
import insectSting from './insectSting';
import internalBleeding from './internalBleeding';
import jellyfishSting from './jellyfishSting';
import mildAllergy from './mildAllergy';
import nosebleed from './nosebleed';
import olderPersonFall from './olderPersonFall';
import opioidOverdose from './opioidOverdose';
import palpitations from './palpitations';
import panicAttack from './panicAttack';
import poisoning from './poisoning';
import pregnancyEmergency from './pregnancyEmergency';
import processionaryCaterpillar from './processionaryCaterpillar';
import recoveryPosition from './recoveryPosition';
import roadAccident from './roadAccident';
import scorpionSting from './scorpionSting';
import seizure from './seizure';
import sepsisMeningitis from './sepsisMeningitis';
import severeBleeding from './severeBleeding';
import severeHeadache from './severeHeadache';
import shock from './shock';
import smokeInhalation from './smokeInhalation';
import snakeBite from './snakeBite';
import spiderBite from './spiderBite';
import spineInjury from './spineInjury';
import strangulation from './strangulation';
import stroke from './stroke';
import suddenConfusion from './suddenConfusion';
import suicidalCrisis from './suicidalCrisis';
import tickBite from './tickBite';
import unresponsive from './unresponsive';
import violence from './violence';
import weeverSting from './weeverSting';
import wounds from './wounds';

/** Groups and their guides are in order of urgency. */
export const FIRST_AID_CATEGORY = {
  id: 'first-aid',
  title: { es: 'Primeros auxilios', en: 'First aid' },
  summary: { es: 'Paso a paso, con dibujos y voz', en: 'Step by step, with drawings and voice' },
  illustrationId: 'chest-compressions',
  groups: [
    {
      title: { es: 'Peligro de muerte', en: 'Life-threatening' },
      shortTitle: { es: 'Muy grave', en: 'Critical' },
      guides: [
        cpr,
        choking,
        severeBleeding,
        heartAttack,
        stroke,
        anaphylaxis,
        unresponsive,
        cprChild,
        cprInfant,
        chokingInfant,
        aed,
        drowning,
        strangulation,
        seizure,
        recoveryPosition,
      ],
    },
    {
      title: { es: 'Respiración y alergia', en: 'Breathing and allergy' },
      shortTitle: { es: 'Ahogo y alergia', en: 'Breathing, allergy' },
      guides: [breathingDifficulty, asthma, croup, mildAllergy],
    },
    {
      title: { es: 'Mareo, confusión y azúcar', en: 'Dizziness, confusion and blood sugar' },
      shortTitle: { es: 'Mareo y azúcar', en: 'Dizziness, sugar' },
      guides: [dangerSigns, suddenConfusion, shock, hypoglycaemia, hyperglycaemia, palpitations, fainting],
    },
    {
      title: { es: 'Fiebre, dolor y vómitos', en: 'Fever, pain and vomiting' },
      shortTitle: { es: 'Fiebre y dolor', en: 'Fever, pain' },
      guides: [sepsisMeningitis, fever, severeHeadache, abdominalPain, dehydration],
    },
    {
      title: { es: 'Embarazo y parto', en: 'Pregnancy and childbirth' },
      shortTitle: { es: 'Embarazo', en: 'Pregnancy' },
      guides: [childbirth, pregnancyEmergency],
    },
    {
      title: { es: 'Heridas, sangre y quemaduras', en: 'Wounds, bleeding and burns' },
      shortTitle: { es: 'Heridas', en: 'Wounds' },
      guides: [burns, amputation, chestWound, internalBleeding, eyeInjury, wounds, dentalInjury, nosebleed],
    },
    {
      title: { es: 'Golpes y accidentes', en: 'Blows and accidents' },
      shortTitle: { es: 'Golpes', en: 'Accidents' },
      guides: [roadAccident, electricShock, headInjury, spineInjury, bluntTrauma, olderPersonFall, fracturesSprains],
    },
    {
      title: { es: 'Intoxicaciones y humo', en: 'Poisoning and smoke' },
      shortTitle: { es: 'Tóxicos', en: 'Poisons' },
      guides: [poisoning, carbonMonoxide, smokeInhalation, opioidOverdose, alcoholDrugs],
    },
    {
      title: { es: 'Calor y frío', en: 'Heat and cold' },
      shortTitle: { es: 'Calor y frío', en: 'Heat, cold' },
      guides: [heatstroke, hypothermia, heatExhaustion, frostbite],
    },
    {
      title: { es: 'Picaduras y mordeduras', en: 'Bites and stings' },
      shortTitle: { es: 'Picaduras', en: 'Bites' },
      guides: [
        snakeBite,
        insectSting,
        animalBite,
        scorpionSting,
        spiderBite,
        jellyfishSting,
        weeverSting,
        tickBite,
        processionaryCaterpillar,
      ],
    },
    {
      title: { es: 'Crisis emocional y maltrato', en: 'Emotional crisis and abuse' },
      shortTitle: { es: 'Crisis', en: 'Crisis' },
      guides: [suicidalCrisis, violence, agitation, panicAttack],
    },
  ],
};
