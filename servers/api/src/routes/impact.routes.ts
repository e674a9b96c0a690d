import {
  answerOf,
  CelebrationClaim,
  CelebrationGrant,
  Community,
  CommunityImpact,
  CommunityImpactQuery,
  ImpactRecord,
  ImpactSummary,
  ImpactSummaryQuery,
  pageOf,
  PageQuery,
  WallGift,
} from '@item-sharing/shared/schemas';
import { enveloped, type Api } from '../http/api';
import { sendStreamed } from '../http/json-stream';
import type { Services } from '../services';

const tags = ['Impact'];

/** Needs no token, since Welcome shows it. */
export function communityRoutes(api: Api, { community }: Services): void {
  api.get('/auth/community', {
    schema: {
      tags,
      summary: "The community's name, web address and contact",
      response: { 200: answerOf(Community) },
    },
    handler: () => ({ data: community.about() }),
  });
}

export function impactRoutes(api: Api, { community, impact }: Services): void {
  api.get('/me/impact', {
    schema: {
      tags,
      summary: 'Every gift, and what a gift of each category saves',
      response: { 200: answerOf(ImpactRecord) },
    },
    handler: ({ viewer }, reply) =>
      sendStreamed(reply, ImpactRecord, impact.recordOf(viewer)),
  });

  api.get('/me/impact/summary', {
    schema: {
      tags,
      summary: 'Counts of gifts by category, month and year',
      querystring: ImpactSummaryQuery,
      response: { 200: answerOf(ImpactSummary) },
    },
    handler: ({ viewer, query }) => enveloped(impact.summaryOf(viewer, query)),
  });

  api.get('/me/gifts', {
    schema: {
      tags,
      summary: "The user's gifts with their photos and thanks, latest first",
      querystring: PageQuery,
      response: { 200: pageOf(WallGift) },
    },
    handler: ({ viewer, query }) => impact.wallOf(viewer, query),
  });

  api.post('/me/celebration', {
    schema: {
      tags,
      summary: 'Claim the one celebration of a new badge, mark or star',
      body: CelebrationClaim,
      response: { 200: answerOf(CelebrationGrant) },
    },
    handler: ({ viewer, body }) =>
      enveloped(impact.claimCelebration(viewer, body)),
  });

  api.get('/community/impact', {
    schema: {
      tags,
      summary: "Everyone's gifts within 10 km of a point, or else all of them",
      querystring: CommunityImpactQuery,
      response: { 200: answerOf(CommunityImpact) },
    },
    handler: ({ viewer, query }) => enveloped(community.impact(viewer, query)),
  });
}
