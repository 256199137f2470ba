import type { SignIn } from '../caller';
import type { Clock } from '../clock';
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

/** Checks the input, runs the route's handler and sends what it gives. */
export async function respond<Parts extends CallParts>(
  route: Route<Parts>,
  { signIn, arrivedAt, ...exchange }: Exchange & { signIn: SignIn | null; arrivedAt?: number },
  parts: Parts,
) {
  const { request, response } = exchange;
  const input = (source: 'params' | 'query' | 'body') =>
    route[source] && parseOrRefuse(route[source], request[source]);
  const call = {
    params: input('params'),
    query: input('query'),
    body: input('body'),
    caller: { now: new Date(parts.clock.now()), arrivedAt, ...signIn },
    ...exchange,
  };
  response.status(route.status);
  const result = await retryOnLockConflict(() => route.handle(call, parts));
  if (response.writableEnded) return;
  if (!route.reply && !route.produces) return void response.end();

  const reply = found(result);
  const written =
    typeof reply === 'string' || reply instanceof Uint8Array ? reply : JSON.stringify(reply);
  response.set('Content-Type', route.produces ?? 'application/json; charset=utf-8');
  send(response, written);
}
