import { z } from 'zod';
import { idParams, pageOf, text } from '../../../core/api/common';
import { newSnippet, snippet, snippetInput } from '../../../core/api/snippets';
import { MAX_LENGTH } from '../../../core/limits';
import { snippets } from '../../platform/db/tables/snippets';
import { wholePage } from '../../platform/http/paging';
import { postedOnce } from '../../platform/http/repeats';
import { userRoute, type Route } from '../../platform/http/route';
import {
  addSnippet,
  changeSnippet,
  deleteSnippet,
  listSnippets,
} from './snippets';

const oneSnippet = { path: '/snippets/:id', params: idParams };

export const snippetRoutes: Route[] = [
  userRoute(
    {
      method: 'get',
      path: '/snippets',
      summary: "The user's own snippets and the store's shared ones",
      query: z.object({ q: text(MAX_LENGTH.shortText).optional() }),
      response: pageOf(snippet),
    },
    async (context, { query }) =>
      wholePage(await listSnippets(context, query.q)),
  ),
  userRoute(
    {
      method: 'post',
      path: '/snippets',
      summary: 'Save a snippet',
      body: newSnippet,
      response: snippet,
      status: 201,
    },
    (context, { body }) =>
      postedOnce(context, {
        table: snippets,
        id: body.id,
        add: () => addSnippet(context, body),
        amend: id => changeSnippet(context, id, body),
      }),
  ),
  userRoute(
    {
      ...oneSnippet,
      method: 'patch',
      summary: 'Change a snippet',
      body: snippetInput.partial(),
      response: snippet,
    },
    (context, { params, body }) => changeSnippet(context, params.id, body),
  ),
  userRoute(
    { ...oneSnippet, method: 'delete', summary: 'Delete a snippet' },
    (context, { params }) => deleteSnippet(context, params.id),
  ),
];
