import type { RequestHandler } from 'express';
import { dropIfAbandoned } from './abandoned';
import { readToken, requireLive } from './checkSignIn';
import { readFormBody } from './formBody';
import { readJsonBody } from './jsonBody';
import { originOf } from './origin';
import { limitPipelining } from './pipelining';
import { respond, type CallParts } from './respond';
import type { Route } from './route';
import { createTurns } from './turns';
import { withUpload } from './upload';

const bearerToken = (header = '') => /^Bearer (\S+)$/i.exec(header)?.[1];

/** Gives the Express handler of a route: the sign-in, the caller's turn, the limit, then the reply. */
export function createAdmission<Parts extends CallParts>(parts: Parts) {
  const { databasePoolSize, photoDir } = parts.settings;
  const turnOf = createTurns(databasePoolSize);

  return (route: Route<Parts>): RequestHandler =>
    async (request, response) => {
      const arrivedAt = route.method === 'get' ? performance.now() : undefined;
      limitPipelining(request, response);
      const signedIn = route.access === 'signed-in';
      const token = signedIn ? readToken(bearerToken(request.headers.authorization), parts) : null;
      // A body can take minutes to arrive, so the sign-in is looked up only after it.
      const readBody = route.form ? readFormBody : readJsonBody;
      const badBody =
        route.body && !route.upload && (await readBody(request, response, route.body));
      const signIn = token && (await requireLive(token, parts));
      if (badBody) throw badBody;
      if (signIn) response.setHeader('Cache-Control', 'no-store');

      const subject = () => signIn?.userId ?? originOf(request).address;
      const inTurn = turnOf(route, request, signIn?.userId);

      async function serve() {
        if (route.method === 'get' || route.upload) dropIfAbandoned(request);
        if (route.limit) await parts.limiter.spend(route.limit, subject());
        const admitted = { request, response, signIn, arrivedAt, inTurn };
        if (!route.upload) return respond(route, admitted, parts);
        return withUpload(
          { folder: photoDir, field: route.upload },
          request,
          response,
          readUpload => respond(route, { ...admitted, readUpload }, parts),
        );
      }
      await (route.unqueued ? serve() : inTurn(serve));
    };
}
