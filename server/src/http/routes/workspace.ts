import type { AiLines } from '@staff-console/protocol';
import { aiLinesSchema, usageSchema, workspaceSchema } from '@staff-console/protocol/schemas';
import { changeStanding } from '../../workspaces/change-standing.ts';
import { readStanding, toUsage, toWorkspace, type Standing } from '../../workspaces/standing.ts';
import type { Api, Services } from '../services.ts';

function toAiLines({ handOverLine, followUpLine, followUpAfterMinutes }: Standing): AiLines {
  return { handOverLine, followUpLine, followUpAfterMinutes };
}

export function workspaceRoutes(api: Api, services: Services): void {
  const standingOf = (workspaceId: string): Promise<Standing> =>
    readStanding(services.db, workspaceId, services.clock.now());

  api.get('/workspace', { schema: { response: { 200: workspaceSchema } } }, ({ member }) =>
    standingOf(member.workspaceId).then(toWorkspace),
  );

  api.get('/usage', { schema: { response: { 200: usageSchema } } }, async ({ member }) =>
    toUsage(await standingOf(member.workspaceId), services.settings),
  );

  const config = { access: 'owner' } as const;
  const response = { 200: aiLinesSchema };

  api.get('/workspace/ai-lines', { config, schema: { response } }, ({ member }) =>
    standingOf(member.workspaceId).then(toAiLines),
  );

  api.put('/workspace/ai-lines', { config, schema: { body: aiLinesSchema, response } }, ({ member, body }) =>
    changeStanding(services, member.workspaceId, (standing) => ({ ...standing, ...body })).then(toAiLines),
  );
}
