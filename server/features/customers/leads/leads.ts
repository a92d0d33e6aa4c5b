import type { Lead, NewLead } from '../../../../core/api/leads';
import type { UserContext } from '../../../platform/context';
import { addActivity } from '../activities';
import { leadKind } from '../leads';

export function createLead(
  context: UserContext,
  input: NewLead,
): Promise<Lead> {
  return addActivity(context, leadKind, input);
}
