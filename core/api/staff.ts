import { z } from 'zod';
import { MAX_LENGTH } from '../limits';
import { ROLES } from '../terms';
import { email, id, instant, ownId, requiredText } from './common';

const role = z.enum(ROLES, 'Choose rep, manager or admin.');

/** `GET /staff` lists these, for administrators. */
export const user = z.object({
  id,
  dealershipId: id,
  email,
  name: requiredText(MAX_LENGTH.name),
  role,
  active: z.boolean(),
  /** New leads pass this person by. */
  away: z.boolean(),
  /** This person gets no mail about waiting leads and texts. */
  nudgesOff: z.boolean(),
  createdAt: instant,
});
export type User = z.infer<typeof user>;

/** `GET /colleagues` lists these, for everyone: owners' and authors' names. */
export const colleague = user
  .pick({ id: true, name: true, role: true, active: true, away: true })
  .extend({
    /** Given only to tell apart two active people with one name. */
    email: email.optional(),
  });
export type Colleague = z.infer<typeof colleague>;

const account = user.pick({ email: true, name: true, role: true });

/** `POST /staff` */
export const newUser = account.extend({ id: ownId });
export type NewUser = z.infer<typeof newUser>;

/** `PATCH /staff/:id` */
export const userChange = account
  .extend({
    active: z.boolean(),
    /** Who takes the customers on deactivation; absent or null unassigns them. */
    successorUserId: id.nullable(),
  })
  .partial();
export type UserChange = z.infer<typeof userChange>;
