import type { ArenaApi } from './http/arena';
import type { AuthApi } from './http/auth';
import type { EntitlementApi } from './http/entitlement';
import type { HealthApi } from './http/health';
import type { LeaderboardApi } from './http/leaderboard';
import type { SyncApi } from './http/sync';

/** All that the app asks of the backend. Every call that fails rejects with an `ApiError`. */
export interface ApiClient
  extends HealthApi, AuthApi, EntitlementApi, SyncApi, LeaderboardApi, ArenaApi {}
