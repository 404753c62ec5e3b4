import { normalizeIP } from '@fastify/rate-limit';
import type { FastifyRequest } from 'fastify';

/** Some proxies forward `192.0.2.1:5000` or `[2001:db8::1]:5000`. */
const WITH_PORT = /^\[(.+)\](?::\d+)?$|^((?:::ffff:)?[\d.]+):\d+$/i;

/** Whom the limits count a request against: an IPv4 address, or an IPv6 /64. */
export function clientOf({ ip }: FastifyRequest): string {
  return normalizeIP(ip.replace(WITH_PORT, '$1$2'));
}
