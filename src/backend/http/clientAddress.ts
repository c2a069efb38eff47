import { subscribe, unsubscribe } from 'node:diagnostics_channel';
import type { IncomingMessage } from 'node:http';
import proxyAddress from 'proxy-addr';
import { headerNames } from '@/constants/http';

const REQUEST_CHANNEL = 'http.server.request.start';

/**
 * Writes each request's client address into a header. A route handler cannot see the socket, and
 * Next.js passes on any `X-Forwarded-For` that a client sends. Returns the function that stops this.
 */
export function recordClientAddresses(trustedProxyCidrs: string[]): () => void {
  const isTrustedProxy = proxyAddress.compile(trustedProxyCidrs);
  function recordAddress(message: unknown): void {
    const { request } = message as { request: IncomingMessage };
    request.headers[headerNames.clientAddress] = proxyAddress(request, isTrustedProxy);
  }
  subscribe(REQUEST_CHANNEL, recordAddress);
  return () => void unsubscribe(REQUEST_CHANNEL, recordAddress);
}
