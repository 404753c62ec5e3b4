import { unescape } from 'node:querystring';
import { cleanLine, SHARE_TOKEN_LENGTH } from '@engine';

const VIEWER_URL = /^\/v(?![\w-])(\/?)([^?]*)(.*)$/;
const TOKEN = new RegExp(`^[\\w-]{${SHARE_TOKEN_LENGTH}}(?![a-z\\d])`, 'i');

/**
 * A viewer's URL without what a chat app took to be part of it, such as the sentence's full stop.
 * It runs before routing, which refuses a stray `%`. Other URLs stay as they are.
 */
export function tidyLink(url: string): string {
  const [isViewer, slash, path, query = ''] = VIEWER_URL.exec(url) ?? [];
  if (!isViewer) return url;
  if (!slash || !path) return `/v${query}`;
  const [token] = TOKEN.exec(path) ?? TOKEN.exec(cleanLine(unescape(path))) ?? ['malformed'];
  return `/v/${token}${query}`;
}
