import cookie from '@fastify/cookie';
import Fastify, { type FastifyInstance } from 'fastify';
import { validatorCompiler } from 'fastify-type-provider-zod';
import { codeRoutes } from './access/code-routes';
import { consoleSessionRoutes } from './access/console-session-routes';
import { guardRoutes } from './access/guard';
import { passwordCheck, type PasswordCheck } from './access/password-check';
import { revocationRoutes } from './access/revocation-routes';
import { tabletSessionRoutes } from './access/tablet-session-routes';
import { loadTokens } from './access/tokens';
import { administrationRoutes } from './administration/routes';
import { auditRoutes } from './audit/routes';
import { recoveryKeyRoutes } from './backups/recovery-key-routes';
import { backupRoutes } from './backups/routes';
import { chartRoutes } from './charts/routes';
import { setUpRoutes } from './first-run/routes';
import { correctionRoutes } from './corrections/routes';
import { exportRoutes } from './exports/routes';
import type { Api } from './http/api';
import { refuseBrokenRequest, replyWithProblem } from './http/errors';
import { acceptOnlyJson } from './http/json-body';
import { loggerFor, type LogStream } from './http/log';
import { describeRoutes } from './http/openapi';
import { Refusal } from './http/refusal';
import { addSecurityHeaders } from './http/security-headers';
import { serviceRoutes } from './http/service-routes';
import { listRoutes } from './lists/routes';
import { nemsisRoutes } from './nemsis/routes';
import { overviewRoutes } from './overview/routes';
import { homePage } from './pages/home-page';
import { serveWebApps, type WebBuilds } from './pages/web-apps';
import type { Services } from './services';
import { importRoutes } from './spreadsheets/routes';
import { stateRoutes } from './state/routes';
import type { Certificate } from './tls/certificate';
import { refusePlainHttp, trustOneProxy } from './tls/proxy';
import { uploadRoutes } from './uploads/routes';

/** For every route but the upload, which has its own limit. */
const MAX_BODY_BYTES = 256 * 1024;
const SILENT_CONNECTION_MS = 60_000;
const HANDSHAKE_MS = 20_000;

export interface AppOptions extends Omit<Services, 'tokens'> {
  webBuilds: WebBuilds;
  log?: LogStream;
  /** Serves HTTPS with this. */
  certificate?: Certificate;
  /** The public address of a proxy that ends TLS. */
  proxy?: string;
}

/** The whole HTTP surface, not yet listening. The caller still owns the database. */
export function buildApp(options: AppOptions): FastifyInstance {
  const { webBuilds, log, certificate, proxy, ...services } = options;
  const { db, now } = services;
  const app = Fastify({
    logger: loggerFor(log),
    https: certificate ? { ...certificate, handshakeTimeout: HANDSHAKE_MS } : null,
    trustProxy: proxy !== undefined && trustOneProxy,
    bodyLimit: MAX_BODY_BYTES,
    connectionTimeout: SILENT_CONNECTION_MS,
    // A request that reaches a stopping server is still served, and its connection then closed.
    return503OnClosing: false,
    frameworkErrors: replyWithProblem,
    clientErrorHandler: refuseBrokenRequest,
  });
  app.setValidatorCompiler(validatorCompiler);
  // Reply schemas serve the types and the description. A stored chart is not validated again.
  app.setSerializerCompiler(() => (reply) => JSON.stringify(reply));
  app.setErrorHandler(replyWithProblem);
  app.setNotFoundHandler(() => {
    throw new Refusal('notFound');
  });
  if (proxy) refusePlainHttp(app, proxy);
  acceptOnlyJson(app);
  addSecurityHeaders(app);
  describeRoutes(app);
  app.register(cookie);
  app.register(async (api: Api) => addApi(api, { ...services, tokens: await loadTokens(db, now) }));
  app.register(homePage, { db });
  serveWebApps(app, webBuilds);
  return app;
}

const routeGroups: ((api: Api, services: Services, checkPassword: PasswordCheck) => void)[] = [
  serviceRoutes,
  tabletSessionRoutes,
  consoleSessionRoutes,
  uploadRoutes,
  chartRoutes,
  correctionRoutes,
  overviewRoutes,
  exportRoutes,
  listRoutes,
  auditRoutes,
  setUpRoutes,
  codeRoutes,
  revocationRoutes,
  administrationRoutes,
  importRoutes,
  backupRoutes,
  recoveryKeyRoutes,
  nemsisRoutes,
  stateRoutes,
];

function addApi(api: Api, services: Services): void {
  guardRoutes(api, services);
  const checkPassword = passwordCheck(services);
  for (const addRoutes of routeGroups) addRoutes(api, services, checkPassword);
}
