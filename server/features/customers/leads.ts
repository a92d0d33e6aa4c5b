import {
  lead,
  leadChange,
  newLead,
  type Lead,
  type LeadChange,
} from '../../../core/api/leads';
import { toIso } from '../../../core/time';
import { leads } from '../../platform/db/tables/leads';
import { announce } from '../../platform/realtime/notices';
import type { ActivityKind } from './activities';
import { refuseFuture } from './futureTime';

export const leadKind: ActivityKind<
  typeof leads.$inferSelect,
  Lead,
  LeadChange
> = {
  path: '/leads',
  noun: 'a lead',
  table: leads,
  time: leads.receivedAt,
  schemas: { item: lead, fresh: newLead, change: leadChange },
  ownFields: ({ source, receivedAt, status }) => ({
    source,
    receivedAt,
    status,
  }),
  columns(
    context,
    { source, receivedAt, status, vehicleOfInterest, notes },
    before,
  ) {
    refuseFuture(context, 'receivedAt', receivedAt);
    const columns = { source, receivedAt, status, vehicleOfInterest, notes };
    const now = toIso(context.now);
    return before
      ? columns
      : {
          ...columns,
          receivedAt: receivedAt ?? now,
          origin: 'staff',
          addedAt: now,
          addedByUserId: context.user.id,
        };
  },
  async afterAdding(
    context,
    { id, customerId, assignedUserId: ownerId, status },
  ) {
    if (status === 'new' && ownerId && ownerId !== context.user.id) {
      await announce(context, {
        kind: 'lead.new',
        leadId: id,
        customerId,
        ownerId,
      });
    }
  },
};
