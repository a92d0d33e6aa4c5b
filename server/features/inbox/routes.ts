import { idParams, pageOf } from '../../../core/api/common';
import {
  conversation,
  conversationChange,
  conversationsQuery,
  dismissQuery,
  failedText,
  inboxCounts,
  message,
  messageEdit,
  newMessage,
  retryQuery,
  threadHead,
  threadQuery,
  withdrawal,
} from '../../../core/api/inbox';
import { wholePage } from '../../platform/http/paging';
import { userRoute, WithStatus, type Route } from '../../platform/http/route';
import { changeConversation } from './changeConversation';
import { countConversations, listConversations } from './conversations';
import { dismissOptOut, optOutByHand } from './optOuts';
import {
  cancelText,
  dismissFailedText,
  editText,
  retryText,
  sendText,
  withdrawText,
} from './replies';
import { listFailedTexts, readThread } from './thread';
import { readThreadHead } from './threadHead';

const oneMessage = {
  path: '/messages/:id',
  params: idParams,
  response: message,
};
const optOut = {
  path: '/customers/:id/opt-out',
  params: idParams,
  response: threadHead,
};

export const inboxRoutes: Route[] = [
  userRoute(
    {
      method: 'get',
      path: '/conversations',
      summary: 'The active conversations of one segment',
      query: conversationsQuery,
      response: pageOf(conversation),
    },
    (context, { query }) => listConversations(context, query),
  ),
  userRoute(
    {
      method: 'get',
      path: '/conversations/counts',
      summary: 'How many conversations each segment and scope holds',
      response: inboxCounts,
    },
    countConversations,
  ),
  userRoute(
    {
      method: 'patch',
      path: '/conversations/:id',
      summary: 'Close, reopen or reassign a conversation',
      params: idParams,
      body: conversationChange,
      response: conversation,
    },
    (context, { params, body }) => changeConversation(context, params.id, body),
  ),
  userRoute(
    {
      method: 'get',
      path: '/conversations/:id/messages',
      summary: 'A thread, newest first',
      params: idParams,
      query: threadQuery,
      response: pageOf(message),
    },
    (context, { params, query }) =>
      readThread(context, params.id, query.cursor),
  ),
  userRoute(
    {
      method: 'get',
      path: '/customers/:id/conversation',
      summary: "What sits above a customer's thread",
      params: idParams,
      response: threadHead,
    },
    (context, { params }) => readThreadHead(context, params.id),
  ),
  userRoute(
    { ...optOut, method: 'put', summary: 'Opt a customer out of texts' },
    async (context, { params }) => {
      await optOutByHand(context, params.id);
      return readThreadHead(context, params.id);
    },
  ),
  userRoute(
    {
      ...optOut,
      method: 'delete',
      summary: 'Dismiss a possible opt-out',
      query: dismissQuery,
    },
    async (context, { params, query }) => {
      await dismissOptOut(context, params.id, query.wrongNumber === 'true');
      return readThreadHead(context, params.id);
    },
  ),
  userRoute(
    {
      method: 'post',
      path: '/messages',
      summary: 'Send a text; a repeat answers 200 with the same one',
      body: newMessage,
      response: message,
      status: 201,
    },
    async (context, { body }) => {
      const sent = await sendText(context, body);
      return sent.isRepeat ? new WithStatus(200, sent.message) : sent.message;
    },
  ),
  userRoute(
    {
      ...oneMessage,
      method: 'patch',
      summary: 'Edit a text that has not left',
      body: messageEdit,
    },
    (context, { params, body }) => editText(context, params.id, body.body),
  ),
  userRoute(
    {
      ...oneMessage,
      method: 'delete',
      summary: 'Cancel a text that has not left',
    },
    (context, { params }) => cancelText(context, params.id),
  ),
  userRoute(
    {
      ...oneMessage,
      method: 'post',
      path: '/messages/:id/withdraw',
      summary:
        'Cancel a text that may not have arrived yet; null if it has not',
      body: withdrawal,
      response: message.nullable(),
    },
    (context, { params, body }) =>
      withdrawText(context, params.id, body.customerId),
  ),
  userRoute(
    {
      ...oneMessage,
      method: 'post',
      path: '/messages/:id/retry',
      summary: 'Send a failed text again',
      query: retryQuery,
    },
    (context, { params, query }) =>
      retryText(context, params.id, query.lastSeenId),
  ),
  userRoute(
    {
      ...oneMessage,
      method: 'post',
      path: '/messages/:id/dismiss',
      summary: 'Take the flag off a failed text',
    },
    (context, { params }) => dismissFailedText(context, params.id),
  ),
  userRoute(
    {
      method: 'get',
      path: '/messages/failed',
      summary: "The user's failed texts that nobody has retried or dismissed",
      response: pageOf(failedText),
    },
    async context => wholePage(await listFailedTexts(context)),
  ),
];
