import type { Api } from './api.ts';

/** Says once that a proxy is not trusted, since everybody behind it then shares the limits of one address. */
export function warnOfUntrustedProxy(api: Api): void {
  let hasWarned = false;
  api.addHook('onRequest', (request, _reply, done) => {
    // `ips` lists the socket, and then each hop that was believed.
    if (!hasWarned && request.headers['x-forwarded-for'] && (request.ips?.length ?? 1) === 1) {
      hasWarned = true;
      request.log.warn(
        'X-Forwarded-For came from an address that is not in TRUSTED_PROXIES. If that is your proxy or tunnel, add it, or all learners share the limits of one address.',
      );
    }
    done();
  });
}
