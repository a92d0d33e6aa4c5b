import { z } from 'zod';
import { MAX_LENGTH } from '../limits';
import { INBOX_SCOPES, MESSAGE_STATUSES, OUTLOOKS, SEGMENTS } from '../terms';
import { cursor, id, instant, requiredText } from './common';

const direction = z.enum(['in', 'out']);

/** What a conversation and its thread's head both say of the customer. */
const texter = z.object({
  customerId: id,
  name: z.string(),
  firstName: z.string(),
  lastName: z.string(),
  phone: z.string().nullable(),
  assignedUserId: id.nullable(),
  optedOut: z.boolean(),
  /** A request in other words has paused sending until staff decide. */
  optOutPending: z.boolean(),
});

/**
 * How a number came to be paused or opted out: a request by text or to staff,
 * an imported file, a text that said "wrong number", or a request that was made
 * at the customer's previous number.
 */
export const OPT_OUT_ORIGINS = [
  'request',
  'file',
  'wrongNumber',
  'oldNumber',
] as const;
export type OptOutOrigin = (typeof OPT_OUT_ORIGINS)[number];

const lastSeenId = id
  .nullable()
  .optional()
  .describe(
    'The last message that the user saw, or null for an empty thread. Without it, nothing is checked.',
  );

export const conversation = texter.extend({
  id,
  preview: z.string(),
  lastMessageId: id.nullable(),
  lastDirection: direction,
  lastMessageAt: instant,
  /** The first unanswered text. Set in "Waiting on us", null in "Replied". */
  waitingSince: instant.nullable(),
  /** False once closed, or quiet for 30 days: it is then in neither segment. */
  active: z.boolean(),
  /** The last message's status, if the store wrote it. */
  replyStatus: z.enum(MESSAGE_STATUSES).nullable(),
  /** A text failed, and nobody has retried or dismissed it. */
  hasFailedText: z.boolean(),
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

/** `PATCH /conversations/:id` responds with the conversation. */
export const conversationChange = z
  .object({
    /** False is "No reply needed"; true undoes it. */
    active: z.boolean(),
    /** Closing over a text that came after either of these is a 409. */
    lastSeenId,
    lastMessageAt: instant,
    assignedUserId: id.nullable(),
  })
  .partial();
export type ConversationChange = z.infer<typeof conversationChange>;

/**
 * `GET /customers/:id/conversation`: what sits above a thread. Also the response
 * to `PUT /customers/:id/opt-out` (opt out by hand, or confirm a pending one)
 * and `DELETE /customers/:id/opt-out` (dismiss a pending one).
 */
export const threadHead = texter.extend({
  optOutOrigin: z.enum(OPT_OUT_ORIGINS).nullable(),
  /** Null until the first text either way. */
  conversation: conversation.nullable(),
  /** This and the rest are null for a user who may not see the record. */
  email: z.string().nullable(),
  /** The latest lead that came with comments. */
  lead: z
    .object({
      source: z.string(),
      receivedAt: instant,
      vehicleOfInterest: z.string(),
      notes: z.string(),
    })
    .nullable(),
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

export const dismissQuery = z.object({
  wrongNumber: z
    .enum(['true', 'false'])
    .optional()
    .describe(
      "True if the previous number was not the customer's: an opt-out that followed them from it is lifted.",
    ),
});

/**
 * `GET /conversations/:id/messages` pages these newest first, 50 a page,
 * without cancelled ones. The routes under `/messages` respond with one.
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
  /** When the carrier took it. */
  sentAt: instant.nullable(),
  /** Why it failed, or why a queued text is still waiting. */
  error: z.string().nullable(),
  /** It failed, and nobody has retried or dismissed it. */
  flagged: z.boolean(),
  /** Rises with each change, so that a late copy never replaces a newer one. */
  revision: z.int(),
});
export type Message = z.infer<typeof message>;

/** `GET /messages/failed`: the user's own flagged texts, newest first. */
export const failedText = z.object({ id, customerId: id, name: z.string() });
export type FailedText = z.infer<typeof failedText>;

export const threadQuery = z.object({ cursor });

/** `POST /messages/:id/retry` is checked like a new text. */
export const retryQuery = z.object({ lastSeenId: id.optional() });

/** `POST /messages/:id/withdraw` */
export const withdrawal = z.object({ customerId: id });

/** `PATCH /messages/:id` */
export const messageEdit = z.object({ body: requiredText(MAX_LENGTH.message) });
export type MessageEdit = z.infer<typeof messageEdit>;

/** `POST /messages` */
export const newMessage = messageEdit.extend({
  /** Made by the app, so that a repeat is the same message. */
  id,
  customerId: id,
  /**
   * A colleague's reply after it is a 409, `unseen_reply`. A customer's text
   * after it stays waiting.
   */
  lastSeenId,
  /**
   * For a text that waited on the phone: it fails if the customer's number has
   * changed since. Without `lastSeenId`, it answers nothing after this.
   */
  writtenAt: instant.optional(),
});
export type NewMessage = z.infer<typeof newMessage>;
