import { z } from 'zod';
import { publicRoute } from './route';

export const healthRoute = publicRoute(
  {
    method: 'get',
    path: '/healthz',
    summary: 'Answers 200 while the database does',
    response: z.object({ status: z.string() }),
  },
  async ({ services }) => {
    await services.database.connect(db => db.rows('select 1'));
    return { status: 'ok' };
  },
);
