import type { Http } from './Http';

export interface HealthApi {
  /** Resolves if the server is up. It needs no account. */
  checkHealth(): Promise<void>;
}

export const healthOverHttp = (http: Http): HealthApi => ({
  checkHealth: () => http.send({ url: '/health' }),
});
