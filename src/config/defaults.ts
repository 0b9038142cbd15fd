import type { Settings } from '@/domain/settings/settings';

export const DEFAULT_SETTINGS: Settings = {
  defaultLodRule: 'half',
  crmTolerancePct: 10,
  crmFailPct: 20,
  blankFactor: 3,
  rpdLimitPct: 20,
};

/** The elements of the six pathfinder ratios, which a dataset shows at first. */
export const PATHFINDER_ELEMENTS = ['Cu', 'Zn', 'Pb', 'As', 'Mo', 'Au', 'Fe', 'K', 'Th'] as const;

/** A quartz blank is made of silicon, so finding it there says nothing. */
export const DEFAULT_BLANK_ELEMENTS = ['Si'] as const;
