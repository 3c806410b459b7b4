import type { HttpBindings } from '@hono/node-server';
import { credentialsSchema, savedSpotListSchema, signInSchema } from '@marine/core/shapes/account';
import { Hono, type Context } from 'hono';
import { compress } from 'hono/compress';
import { createMiddleware } from 'hono/factory';

import { clientAddress } from '../clientAddress';
import type { Database } from '../database/schema';
import type { Settings } from '../settings';
import {
  checkCredentials,
  createAccount,
  deleteAccount,
  endSession,
  openSession,
  resumeSession,
} from './accounts';
import { createRateLimits } from './rateLimits';
import { readBody } from './requestBody';
import { listSavedSpots, storeSavedSpots } from './savedSpots';

type AccountOptions = { settings: Settings; db: Database; now: () => number };
type AccountEnv = { Bindings: HttpBindings; Variables: { accountId: string } };

const CREDENTIALS_KB = 16;
const SAVED_SPOTS_KB = 4096;

const bearerToken = (c: Context): string =>
  /^Bearer +(\S+)$/i.exec(c.req.header('Authorization') ?? '')?.[1] ?? '';

const noStore = createMiddleware((c, next) => {
  c.header('Cache-Control', 'no-store');
  return next();
});

export function createAccountRoutes({ settings, db, now }: AccountOptions): Hono<AccountEnv> {
  const routes = new Hono<AccountEnv>();
  const limits = createRateLimits(settings.SIGN_UPS_PER_HOUR);

  const signedIn = createMiddleware<AccountEnv>(async (c, next) => {
    c.set('accountId', await resumeSession(db, bearerToken(c), now()));
    await next();
  });

  routes.use('/auth/*', noStore);
  routes.use('/saved-spots', noStore, compress());

  routes.post('/auth/register', async (c) => {
    const credentials = await readBody(c.env.incoming, credentialsSchema, CREDENTIALS_KB);
    await limits.admitSignUp(clientAddress(c.env.incoming, settings));
    const account = await createAccount(db, credentials, now());
    return c.json(await openSession(db, account, now()));
  });

  routes.post('/auth/login', async (c) => {
    const credentials = await readBody(c.env.incoming, signInSchema, CREDENTIALS_KB);
    const caller = clientAddress(c.env.incoming, settings);
    const account = await limits.guardSignIn(caller, credentials.email, () =>
      checkCredentials(db, credentials),
    );
    return c.json(await openSession(db, account, now()));
  });

  routes.post('/auth/logout', async (c) => {
    await endSession(db, bearerToken(c));
    return c.body(null, 204);
  });

  routes.get('/saved-spots', signedIn, async (c) =>
    c.json({ savedSpots: await listSavedSpots(db, c.var.accountId) }),
  );

  routes.put('/saved-spots', signedIn, async (c) => {
    const { savedSpots } = await readBody(c.env.incoming, savedSpotListSchema, SAVED_SPOTS_KB);
    return c.json({ savedSpots: await storeSavedSpots(db, c.var.accountId, savedSpots, now()) });
  });

  routes.delete('/account', signedIn, async (c) => {
    await deleteAccount(db, c.var.accountId);
    return c.body(null, 204);
  });

  return routes;
}
