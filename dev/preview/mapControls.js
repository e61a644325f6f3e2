import { createSampleSources } from '../map/samplePois';

export const MAP_CONTROLS = [
  {
    id: 'mapView',
    label: 'Map view',
    options: { working: 'Working', unsupportedBuild: 'No Google key', noPlayServices: 'No Play services' },
    applyValue: ({ MapView }, value) => MapView.setUnavailableReason(value === 'working' ? null : value),
    requiresRestart: true,
  },
  {
    id: 'pois',
    label: 'Map points',
    options: { samples: 'Invented samples', missing: 'No database', failing: 'Failing' },
    applyValue: ({ poiDatabase }, value) => {
      poiDatabase.setSources(value === 'missing' ? null : createSampleSources());
      poiDatabase.setIsFailing(value === 'failing');
    },
    requiresRestart: true,
  },
];
