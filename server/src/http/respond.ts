import type { SignIn } from '../caller';
import type { Clock } from '../clock';
import { written } from '../db/json';
import { retryOnLockConflict } from '../db/retry';
import { found, parseOrRefuse } from '../refusal';
import type { Settings } from '../settings';
import type { SignInParts } from './checkSignIn';
import type { Limiter } from './limiter';
import type { Exchange, Route } from './route';
import { send } from './send';

export interface CallParts extends SignInParts {
  settings: Pick<Settings, 'trustProxy' | 'databasePoolSize' | 'photoDir'>;
  clock: Clock;
  limiter: Limiter;
}

type Admitted = Exchange & { signIn: SignIn | null; arrivedAt?: number };

/** Checks the input, runs the route's handler and sends what it gives. */
export async function respond<Parts extends CallParts>(
  route: Route<Parts>,
  { request, response, inTurn, readUpload, signIn, arrivedAt }: Admitted,
  parts: Parts,
) {
  const call = {
    params: route.params && parseOrRefuse(route.params, request.params),
    query: route.query && parseOrRefuse(route.query, request.query),
    body: route.body && parseOrRefuse(route.body, request.body),
    caller: { now: new Date(parts.clock.now()), arrivedAt, ...signIn },
    request,
    response,
    inTurn,
    readUpload,
  };
  response.status(route.status);
  const result = await retryOnLockConflict(() => route.handle(call, parts));
  if (response.writableEnded) return;
  if (!route.reply && !route.produces) return void response.end();
  await send(response, written(found(result)), route.produces);
}
