import type { z } from 'zod';
import { idParams, type Page } from '../../../core/api/common';
import {
  countedPageOf,
  searchQuery,
  type SearchQuery,
} from '../../../core/api/customers';
import type { UserContext } from '../../platform/context';
import { postedOnce, type RecordTable } from '../../platform/http/repeats';
import { userRoute, type Route } from '../../platform/http/route';

interface EntryResource<Item, Fresh, Change> {
  path: string;
  table: RecordTable;
  /** With its article, for the summaries. */
  noun: string;
  item: z.ZodType<Item>;
  fresh: z.ZodType<Fresh>;
  change: z.ZodType<Change>;
  search(context: UserContext, query: SearchQuery): Promise<Page<Item>>;
  create(context: UserContext, input: Fresh): Promise<Item>;
  amend(context: UserContext, id: string, input: Fresh): Promise<Item>;
  update(context: UserContext, id: string, change: Change): Promise<Item>;
  remove(context: UserContext, id: string): Promise<void>;
}

/** The four routes that appointments and leads each have. */
export function entryRoutes<Item, Fresh extends { id?: string }, Change>(
  resource: EntryResource<Item, Fresh, Change>,
): Route[] {
  const { path, table, noun, item } = resource;
  const one = { path: `${path}/:id`, params: idParams };
  return [
    userRoute(
      {
        method: 'get',
        path,
        summary: `Find ${noun} by its customer, latest first`,
        query: searchQuery,
        response: countedPageOf(item),
      },
      (context, { query }) => resource.search(context, query),
    ),
    userRoute(
      {
        method: 'post',
        path,
        summary: `Add ${noun}, for a known customer or a new one`,
        body: resource.fresh,
        response: item,
        status: 201,
      },
      (context, { body }) =>
        postedOnce(context, {
          table,
          id: body.id,
          add: () => resource.create(context, body),
          amend: id => resource.amend(context, id, body),
        }),
    ),
    userRoute(
      {
        ...one,
        method: 'patch',
        summary: `Change ${noun}`,
        body: resource.change,
        response: item,
      },
      (context, { params, body }) => resource.update(context, params.id, body),
    ),
    userRoute(
      { ...one, method: 'delete', summary: `Delete ${noun}` },
      (context, { params }) => resource.remove(context, params.id),
    ),
  ];
}
