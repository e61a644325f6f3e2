import batteryFire from './batteryFire';
import blackout from './blackout';
import chemicalIncident from './chemicalIncident';
import distressSignals from './distressSignals';
import earthquake from './earthquake';
import emergencyCall from './emergencyCall';
import flood from './flood';
import foodSafety from './foodSafety';
import gasLeak from './gasLeak';
import heatWave from './heatWave';
import houseFire from './houseFire';
import lostOutdoors from './lostOutdoors';
import medicalEquipment from './medicalEquipment';
import officialWarnings from './officialWarnings';
import radioCommunication from './radioCommunication';
import snow from './snow';
import storm from './storm';
import sunAndStars from './sunAndStars';
import tsunami from './tsunami';
import volcano from './volcano';
import wildfire from './wildfire';

export const HAZARDS_CATEGORY = {
  id: 'hazards',
  title: { es: 'Emergencias y desastres', en: 'Emergencies and disasters' },
  summary: { es: 'Inundación, fuego, apagón: qué hacer ahora', en: 'Flood, fire, blackout: what to do now' },
  illustrationId: 'call-emergency',
  groups: [
    {
      title: { es: 'Agua y mal tiempo', en: 'Water and severe weather' },
      shortTitle: { es: 'Agua y tiempo', en: 'Weather' },
      guides: [flood, storm, heatWave, snow],
    },
    {
      title: { es: 'Fuego, gas y nubes tóxicas', en: 'Fire, gas and toxic clouds' },
      shortTitle: { es: 'Fuego y gas', en: 'Fire and gas' },
      guides: [houseFire, batteryFire, wildfire, gasLeak, chemicalIncident],
    },
    {
      title: { es: 'Terremotos, tsunamis y volcanes', en: 'Earthquakes, tsunamis and volcanoes' },
      shortTitle: { es: 'Tierra y mar', en: 'Earth and sea' },
      guides: [earthquake, tsunami, volcano],
    },
    {
      title: { es: 'Sin luz', en: 'No power' },
      shortTitle: { es: 'Sin luz', en: 'No power' },
      guides: [blackout, medicalEquipment, foodSafety, radioCommunication],
    },
    {
      title: { es: 'Pedir ayuda y entender los avisos', en: 'Getting help and reading warnings' },
      shortTitle: { es: 'Ayuda y avisos', en: 'Help and warnings' },
      guides: [emergencyCall, lostOutdoors, distressSignals, sunAndStars, officialWarnings],
    },
  ],
};
