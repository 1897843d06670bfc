/** The HTTP server: its plugins and its routes. */
import swagger from '@fastify/swagger';
import Fastify, { LogController, type FastifyBaseLogger } from 'fastify';
import { jsonSchemaTransform, validatorCompiler, type ZodTypeProvider } from 'fastify-type-provider-zod';
import { UserError } from '../runtime/errors.ts';
import { guardRoutes } from './access.ts';
import { guardBrowsers } from './browsers.ts';
import { answerError } from './errors.ts';
import { HEADER_LIMITS, limitRequests } from './request-limits.ts';
import { accountRoutes } from './routes/accounts.ts';
import { conversationRoutes } from './routes/conversations.ts';
import { healthRoutes } from './routes/health.ts';
import { pageRoutes } from './routes/pages.ts';
import { knowledgeRoutes } from './routes/knowledge.ts';
import { mediaRoutes } from './routes/media.ts';
import { messageRoutes } from './routes/messages.ts';
import { noticeRoutes } from './routes/notices.ts';
import { templateRoutes } from './routes/templates.ts';
import { webhookRoutes } from './routes/webhook.ts';
import { workspaceRoutes } from './routes/workspace.ts';
import type { Api, Services } from './services.ts';

const ROUTES: Array<(api: Api, services: Services) => void | Promise<void>> = [
  healthRoutes,
  webhookRoutes,
  conversationRoutes,
  messageRoutes,
  workspaceRoutes,
  noticeRoutes,
  accountRoutes,
  pageRoutes,
  mediaRoutes,
  knowledgeRoutes,
  templateRoutes,
];

export async function createApi(services: Services): Promise<Api> {
  const loggerInstance: FastifyBaseLogger = services.log;
  const api = Fastify({
    loggerInstance,
    http: HEADER_LIMITS,
    // Addresses hold search text and signed links.
    logController: new LogController({ disableRequestLogging: true }),
    trustProxy: (_address, hop) => hop < services.settings.TRUST_PROXY,
    frameworkErrors: answerError,
  }).withTypeProvider<ZodTypeProvider>();

  api.setValidatorCompiler(validatorCompiler);
  // Response schemas type the handlers and make the OpenAPI document; parsing each answer again would only cost time.
  api.setSerializerCompiler(() => (data) => JSON.stringify(data));
  api.setErrorHandler(answerError);
  api.setNotFoundHandler(() => {
    throw new UserError('not_found', 'There is nothing at this address.');
  });
  await api.register(swagger, {
    openapi: { info: { title: 'Staff Console', version: '1' } },
    transform: jsonSchemaTransform,
  });
  limitRequests(api, services.clock);
  await guardBrowsers(api);
  await guardRoutes(api, services);
  for (const routes of ROUTES)
    await api.register(async (scope) => routes(scope.withTypeProvider<ZodTypeProvider>(), services));
  api.get('/openapi.json', { config: { access: 'anyone' }, schema: { hide: true } }, () => api.swagger());
  return api;
}
