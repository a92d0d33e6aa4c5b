import { idParams } from '../../../../core/api/common';
import { followUp, followUpRequest } from '../../../../core/api/followUps';
import { userRoute, type Route } from '../../../platform/http/route';
import { setFollowUp } from './followUps';

const one = { path: '/customers/:id/follow-up', params: idParams };

export const followUpRoutes: Route[] = [
  userRoute(
    {
      ...one,
      method: 'put',
      summary: "Set a customer's one follow-up",
      body: followUpRequest,
      response: followUp,
    },
    async (context, { params, body }) => {
      await setFollowUp(context, params.id, body);
      return body;
    },
  ),
  userRoute(
    { ...one, method: 'delete', summary: "End a customer's follow-up" },
    (context, { params }) => setFollowUp(context, params.id, null),
  ),
];
