import { spendSocketToken } from '../features/auth/socketTokens';
import { inboxEvent } from '../features/inbox/events';
import { prepareTextsForNewNumber } from '../features/inbox/newNumber';
import { rescheduleHeldTexts } from '../features/inbox/unsent';
import type { Hooks } from '../platform/context';

export const hooks: Hooks = {
  beforeNewNumber: prepareTextsForNewNumber,
  afterNewHours: rescheduleHeldTexts,
  inboxEvent,
  spendSocketToken,
};
