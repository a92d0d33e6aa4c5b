import { queryOptions } from '@tanstack/react-query';
import type { Page } from '../../../core/api/common';
import type {
  NewSnippet,
  Snippet,
  SnippetInput,
} from '../../../core/api/snippets';
import { http } from './http';

/** The user's own snippets and the store's shared ones. */
export const snippetsQuery = queryOptions({
  queryKey: ['snippets'],
  queryFn: async () => (await http.get<Page<Snippet>>('/snippets')).data.items,
  meta: { persist: true },
});

export async function addSnippet(snippet: NewSnippet): Promise<Snippet> {
  return (await http.post('/snippets', snippet)).data;
}

export async function changeSnippet(
  id: string,
  input: SnippetInput,
): Promise<Snippet> {
  return (await http.patch(`/snippets/${id}`, input)).data;
}

export async function deleteSnippet(id: string): Promise<void> {
  await http.delete(`/snippets/${id}`);
}
