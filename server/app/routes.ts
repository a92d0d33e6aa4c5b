import { assistantRoutes } from '../features/assistant/routes';
import { authRoutes } from '../features/auth/routes';
import { followUpRoutes } from '../features/customers/followUps/routes';
import { customerRoutes } from '../features/customers/routes';
import { mailboxRoutes } from '../features/imports/leads/mailbox/routes';
import { importRoutes } from '../features/imports/routes';
import { inboxRoutes } from '../features/inbox/routes';
import { inventoryRoutes } from '../features/inventory/routes';
import { snippetRoutes } from '../features/snippets/routes';
import { staffRoutes } from '../features/staff/routes';
import { storeRoutes } from '../features/stores/routes';
import { worklistRoutes } from '../features/worklist/routes';
import { healthRoute } from '../platform/http/health';
import type { Route } from '../platform/http/route';

/** Express tries them in order, so the busiest come first. */
export const routes: Route[] = [
  ...worklistRoutes,
  ...inboxRoutes,
  ...customerRoutes,
  ...followUpRoutes,
  ...authRoutes,
  ...snippetRoutes,
  ...inventoryRoutes,
  ...assistantRoutes,
  ...staffRoutes,
  ...storeRoutes,
  ...importRoutes,
  ...mailboxRoutes,
  healthRoute,
];
