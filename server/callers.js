// Who a request counts against.
import ipaddr from 'ipaddr.js';
import { hashOf } from './auth/tokens.js';

const PROXY_HEADERS = ['forwarded', 'x-forwarded-for', 'x-real-ip'];

const addressOf = ({ ip }) => (ipaddr.isValid(ip) ? ipaddr.process(ip) : null);

/** An IPv4 address, or an IPv6 network, since one customer is given a whole /64. */
export function callerOf(request) {
  const address = addressOf(request);
  return hashOf(address?.kind() === 'ipv6' ? address.parts.slice(0, 4).join() : String(address));
}

/** The same, but null for the operator's own scripts, which have no daily share. Server-wide caps still hold for them. */
export function outsideCallerOf(request) {
  const mayBeProxied = request.server.config.publicUrl || PROXY_HEADERS.some((name) => name in request.headers);
  return !mayBeProxied && addressOf(request)?.range() === 'loopback' ? null : callerOf(request);
}
