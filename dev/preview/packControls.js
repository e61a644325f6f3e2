import { FAKE_PACKS, OBSOLETE_ASSISTANT_PACK } from '../packCatalogue';

const CAPACITY_BYTES = { ample: 24_000_000_000, low: 600_000_000, full: 50_000_000 };

export const PACK_CONTROLS = [
  {
    id: 'packs',
    label: 'Preinstalled packs',
    options: { none: 'None', installed: 'All', outdated: 'All, outdated', obsolete: 'Obsolete assistant' },
    applyValue: ({ packs }, value) => {
      if (value === 'obsolete') packs.installUnlistedPack(OBSOLETE_ASSISTANT_PACK);
      else if (value !== 'none') FAKE_PACKS.forEach(({ id }) => packs.installPack(id, value === 'outdated' ? '0' : undefined));
    },
    requiresRestart: true,
  },
  {
    id: 'packHost',
    label: 'Pack host',
    options: {
      working: 'Working',
      refused: 'Refuses packs',
      unreachable: 'Unreachable',
      stalled: 'Stalls',
      truncated: 'Truncates packs',
      corrupt: 'Corrupts packs',
      none: 'Not configured',
    },
    applyValue: ({ packs }, value) => packs.setHostMode(value),
  },
  {
    id: 'storage',
    label: 'Free storage',
    options: { ample: '24 GB', low: '600 MB', full: '50 MB' },
    applyValue: ({ packs }, value) => packs.setCapacityBytes(CAPACITY_BYTES[value]),
    isSystemSetting: true,
  },
];
