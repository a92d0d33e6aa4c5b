import type { CreditTier, Outlook } from './terms';

const OUTLOOK_BY_TIER: Record<CreditTier, Outlook> = {
  A: 'likely',
  B: 'likely',
  C: 'possible',
  D: 'unlikely',
  Unknown: 'unknown',
};

/** Stands in for an outlook that nobody has recorded. */
export function outlookOfTier(tier: CreditTier): Outlook {
  return OUTLOOK_BY_TIER[tier];
}
