import type { z } from 'zod';
import {
  createDocument,
  type ZodOpenApiOperationObject,
  type ZodOpenApiPathsObject,
} from 'zod-openapi';
import { errorBody } from '../../../core/api/common';
import { name, version } from '../../../package.json';
import { usualStatus, type Route } from './route';

const json = (schema: z.ZodType) => ({ 'application/json': { schema } });

function operationOf(route: Route): ZodOpenApiOperationObject {
  const content =
    route.kind === 'upload'
      ? { 'text/csv': {} }
      : route.body && json(route.body);
  return {
    summary: route.summary,
    security: route.kind === 'public' ? [] : [{ session: [] }],
    // zod-openapi fails on a key whose schema is undefined.
    requestParams: {
      ...(route.params && { path: route.params as z.ZodObject }),
      ...(route.query && { query: route.query as z.ZodObject }),
    },
    requestBody: content && { content },
    responses: {
      [usualStatus(route)]: {
        description: 'Done',
        content: route.response && json(route.response),
      },
      default: { description: 'Refused', content: json(errorBody) },
    },
  };
}

export function describeApi(routes: Route[]): object {
  const paths: ZodOpenApiPathsObject = {};
  for (const route of routes) {
    const path = route.path.replace(/:(\w+)/g, '{$1}');
    paths[path] = { ...paths[path], [route.method]: operationOf(route) };
  }
  return createDocument({
    openapi: '3.1.0',
    info: { title: name, version },
    components: {
      securitySchemes: { session: { type: 'http', scheme: 'bearer' } },
    },
    paths,
  });
}
