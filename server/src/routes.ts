import { requireSession } from './accounts/guards';
import { resetPageRoutes } from './accounts/resetPage';
import { accountRoutes, signedOutRoutes } from './accounts/routes';
import { alertRoutes } from './alerts/routes';
import type { Context } from './core/context';
import { apiDocsRoutes, describeRoutes } from './core/http/apiDocs';
import { healthRoutes } from './core/http/health';
import type { Routes } from './core/http/listener';
import { addSecurityHeaders } from './core/http/securityHeaders';
import { webAppRoutes } from './core/http/webApp';
import { Pacer } from './core/pacer';
import { planRoutes } from './plans/routes';
import type { ReportQueue } from './tags/reportQueue';
import { reportRoutes } from './tags/reportRoutes';
import { tagRoutes } from './tags/routes';

/** Hooks that are added inside a group apply to its routes only. */
const group = (parent: Routes, add: (routes: Routes) => unknown) =>
  parent.register(async routes => {
    await add(routes);
  });

/** Fewer than the stream's handshakes, since a phone hears no alert until it has connected. */
const READS_PER_TURN = 2;

const READS_BEFORE_A_MODE_CHANGE = ['/time', '/me'];

/** A returning phone reads its whole household. That can wait, while reports and changes of mode cannot. */
function paceReads(routes: Routes) {
  const pacer = new Pacer(READS_PER_TURN);
  pacer.giveWayToConnections(routes.server);
  routes.addHook('onRequest', async ({ method, url }) => {
    if (method === 'GET' && !READS_BEFORE_A_MODE_CHANGE.includes(url)) {
      await pacer.wait();
    }
  });
}

export async function addRoutes(
  listener: Routes,
  context: Context,
  reports: ReportQueue,
  webDir: string | undefined,
) {
  await describeRoutes(listener);
  // No browser reads these answers, so tags are spared the headers.
  reportRoutes(listener, reports);

  await group(listener, async site => {
    await addSecurityHeaders(site);
    healthRoutes(site, context);
    await apiDocsRoutes(site);
    await group(site, routes => signedOutRoutes(routes, context));
    await group(site, routes => resetPageRoutes(routes, context));
    await group(site, routes => {
      paceReads(routes);
      requireSession(routes, context);
      accountRoutes(routes, context);
      alertRoutes(routes, context);
      tagRoutes(routes, context);
      planRoutes(routes, context);
    });
    if (webDir) {
      await group(site, routes => webAppRoutes(routes, webDir));
    }
  });
}
