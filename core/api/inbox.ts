import { z } from 'zod';
import { MAX_LENGTH } from '../limits';
import { INBOX_SCOPES, MESSAGE_STATUSES, OUTLOOKS, SEGMENTS } from '../terms';
import { cursor, id, instant, requiredText } from './common';

const direction = z.enum(['in', 'out']);

const optOutFlags = z.object({
  optedOut: z.boolean(),
  /** A request in other words has paused sending until staff decide. */
  optOutPending: z.boolean(),
});

export const conversation = optOutFlags.extend({
  id,
  customerId: id,
  name: z.string(),
  assignedUserId: id.nullable(),
  preview: z.string(),
  lastDirection: direction,
  lastMessageAt: instant,
  /** The first unanswered text. Set in "Waiting on us", null in "Replied". */
  waitingSince: instant.nullable(),
  /** False once closed, or quiet for 30 days: it is then in neither segment. */
  active: z.boolean(),
  /** The latest reply's status, for the row's held or failed label. */
  replyStatus: z.enum(MESSAGE_STATUSES).nullable(),
});
export type Conversation = z.infer<typeof conversation>;

/** `GET /conversations`, 100 a page. */
export const conversationsQuery = z.object({
  segment: z.enum(SEGMENTS).default('waiting'),
  scope: z.enum(INBOX_SCOPES).default('store'),
  cursor,
});

/** `GET /conversations/counts`, for the segments, the chips and the badge. */
export const inboxCounts = z.record(
  z.enum(SEGMENTS),
  z.record(z.enum(INBOX_SCOPES), z.int()),
);
export type InboxCounts = z.infer<typeof inboxCounts>;

/** `PATCH /conversations/:id` answers with the conversation. */
export const conversationChange = z
  .object({
    /** False is "No reply needed"; true undoes it. */
    active: z.boolean(),
    /** As the user saw it. Closing over a newer text is a 409. */
    lastMessageAt: instant,
    assignedUserId: id.nullable(),
  })
  .partial();
export type ConversationChange = z.infer<typeof conversationChange>;

/**
 * `GET /customers/:id/conversation`: what sits above a thread. Also the answer
 * to `PUT /customers/:id/opt-out` (opt out by hand, or confirm a pending one)
 * and `DELETE /customers/:id/opt-out` (a manager dismisses a pending one).
 */
export const threadHead = optOutFlags.extend({
  customerId: id,
  name: z.string(),
  firstName: z.string(),
  phone: z.string().nullable(),
  assignedUserId: id.nullable(),
  /** Null until the first text either way. */
  conversation: conversation.nullable(),
  /** Null for a user who may not see this customer's record. */
  figures: z
    .object({
      trade: z
        .object({
          valuation: z.number().nullable(),
          payoff: z.number().nullable(),
        })
        .nullable(),
      approvalOutlook: z.enum(OUTLOOKS),
      nextAppointmentAt: instant.nullable(),
    })
    .nullable(),
});
export type ThreadHead = z.infer<typeof threadHead>;

/**
 * `GET /conversations/:id/messages` pages these newest first, 50 a page,
 * without cancelled ones. The routes under `/messages` answer with one.
 */
export const message = z.object({
  id,
  conversationId: id,
  customerId: id,
  direction,
  body: z.string(),
  authorUserId: id.nullable(),
  status: z.enum(MESSAGE_STATUSES),
  releaseAt: instant.nullable(),
  createdAt: instant,
  error: z.string().nullable(),
  /** Rises with each change, so that a late copy never replaces a newer one. */
  revision: z.int(),
});
export type Message = z.infer<typeof message>;

export const threadQuery = z.object({ cursor });

/** `PATCH /messages/:id` */
export const messageEdit = z.object({ body: requiredText(MAX_LENGTH.message) });
export type MessageEdit = z.infer<typeof messageEdit>;

/** `POST /messages` */
export const newMessage = messageEdit.extend({
  /** Made by the app, so that a repeat is the same message. */
  id,
  customerId: id,
  /**
   * For a text that waited on the phone: it answers nothing after this, and
   * fails if the customer's number has changed since.
   */
  writtenAt: instant.optional(),
});
export type NewMessage = z.infer<typeof newMessage>;
