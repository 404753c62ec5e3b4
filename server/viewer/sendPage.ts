import { createHash } from 'node:crypto';
import { gunzipSync } from 'node:zlib';
import type { FastifyReply } from 'fastify';
import { takesGzip } from './preferences';
import { VIEWER_CSS } from './viewerCss';

const POLICY = [
  "default-src 'none'",
  `style-src 'sha256-${createHash('sha256').update(VIEWER_CSS).digest('base64')}'`,
  'img-src data:',
  "form-action 'self'",
  "base-uri 'none'",
  "frame-ancestors 'none'",
];

const HEADERS = {
  'content-type': 'text/html; charset=utf-8',
  'content-security-policy': POLICY.join('; '),
  'cache-control': 'no-store',
  'referrer-policy': 'no-referrer',
  'x-robots-tag': 'noindex, nofollow, noarchive',
  'x-content-type-options': 'nosniff',
  vary: 'Accept-Language, Accept-Encoding',
};

/** Pages are made and kept gzipped, since every browser takes that. */
export function sendPage(reply: FastifyReply, status: number, gzipped: Buffer): void {
  reply.code(status).headers(HEADERS);
  if (takesGzip(reply.request)) reply.header('content-encoding', 'gzip').send(gzipped);
  else reply.send(gunzipSync(gzipped));
}
