import { lead, leadChange, newLead } from '../../../../core/api/leads';
import { leads } from '../../../platform/db/tables/leads';
import type { Route } from '../../../platform/http/route';
import { deleteEntry, searchEntries } from '../entries';
import { entryRoutes } from '../entryRoutes';
import { amendLead, changeLead, createLead } from './leads';

export const leadRoutes: Route[] = entryRoutes({
  path: '/leads',
  table: leads,
  noun: 'a lead',
  item: lead,
  fresh: newLead,
  change: leadChange,
  search: (context, query) => searchEntries(context, leads, query),
  create: createLead,
  amend: amendLead,
  update: changeLead,
  remove: (context, id) => deleteEntry(context, leads, id),
});
