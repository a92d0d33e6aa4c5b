import { CREDIT_TIERS, EQUITY_BANDS } from '../../../core/terms';
import {
  withoutChips,
  type RowType,
  type WorklistFilter,
} from '../../../core/worklist/filters';
import { worklistStrings } from '../../constants/strings/worklist';
import type { Tone } from '../../constants/theme';
import { EQUITY_TONES } from '../../constants/tones';

/** What one chip says and does. */
export interface FilterChoice {
  id: string;
  label: string;
  dot?: Tone;
  /** Its group of the filter, were it the only one chosen there. */
  alone: Partial<WorklistFilter>;
  isOn: (filter: WorklistFilter) => boolean;
  toggle: (filter: WorklistFilter) => WorklistFilter;
}

const TYPES: RowType[] = ['appointments', 'leads', 'followUps'];

function toggled<Item>(items: readonly Item[], item: Item): Item[] {
  return items.includes(item)
    ? items.filter(each => each !== item)
    : [...items, item];
}

export const TYPE_CHOICES = TYPES.map(
  (type): FilterChoice => ({
    id: type,
    label: worklistStrings.types[type],
    alone: { type },
    isOn: filter => filter.type === type,
    toggle: filter => ({
      ...filter,
      type: filter.type === type ? 'all' : type,
    }),
  }),
);

export const BAND_CHOICES = EQUITY_BANDS.map(
  (band): FilterChoice => ({
    id: band,
    label: worklistStrings.bands[band],
    dot: EQUITY_TONES[band],
    alone: { bands: [band] },
    isOn: filter => filter.bands.includes(band),
    toggle: filter => ({ ...filter, bands: toggled(filter.bands, band) }),
  }),
);

export const TIER_CHOICES = CREDIT_TIERS.map(
  (tier): FilterChoice => ({
    id: `tier-${tier}`,
    label: worklistStrings.tier(tier),
    alone: { tiers: [tier] },
    isOn: filter => filter.tiers.includes(tier),
    toggle: filter => ({ ...filter, tiers: toggled(filter.tiers, tier) }),
  }),
);

/** The chips that are on. */
export function chosenChips(filter: WorklistFilter): FilterChoice[] {
  return [...TYPE_CHOICES, ...BAND_CHOICES, ...TIER_CHOICES].filter(choice =>
    choice.isOn(filter),
  );
}

export const ALL_CHOICE: FilterChoice = {
  id: 'all',
  label: worklistStrings.types.all,
  alone: { type: 'all', bands: [], tiers: [] },
  isOn: filter => chosenChips(filter).length === 0,
  toggle: withoutChips,
};
