import emergencyKit from './emergencyKit';
import familyPlan from './familyPlan';
import floodAftermath from './floodAftermath';
import foodStorage from './foodStorage';
import homeShutoffs from './homeShutoffs';
import sanitationWithoutWater from './sanitationWithoutWater';
import warmthWithoutHeating from './warmthWithoutHeating';

export const HOME_PREPARATION_CATEGORY = {
  id: 'home-preparation',
  title: { es: 'Preparar tu casa', en: 'Preparing your home' },
  summary: { es: 'Kit, plan, comida y días sin suministros', en: 'Kit, plan, food and days without utilities' },
  illustrationId: 'emergency-kit-place',
  groups: [
    {
      title: { es: 'Antes de que haga falta', en: 'Before you need it' },
      shortTitle: { es: 'Casa', en: 'Home' },
      guides: [emergencyKit, familyPlan, foodStorage, homeShutoffs, sanitationWithoutWater, warmthWithoutHeating, floodAftermath],
    },
  ],
};
