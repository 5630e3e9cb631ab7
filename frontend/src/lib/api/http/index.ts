import type { ApiClient } from '../ApiClient';
import type { Credentials } from '../Credentials';
import { arenaOverHttp } from './arena';
import { authOverHttp } from './auth';
import { entitlementOverHttp } from './entitlement';
import { healthOverHttp } from './health';
import { Http } from './Http';
import { leaderboardOverHttp } from './leaderboard';
import { syncOverHttp } from './sync';

export function createHttpClient(address: string | undefined, credentials: Credentials): ApiClient {
  const http = new Http(address, credentials);
  return {
    ...healthOverHttp(http),
    ...authOverHttp(http),
    ...entitlementOverHttp(http),
    ...syncOverHttp(http),
    ...leaderboardOverHttp(http),
    ...arenaOverHttp(http),
  };
}
