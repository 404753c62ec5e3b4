import formbody from '@fastify/formbody';
import type { FastifyError, FastifyInstance } from 'fastify';
import { LRUCache } from 'lru-cache';
import { matchLanguage, memoise, type Language } from '@engine';
import { decodeOfflineCode } from '@engine/schemas';
import { errorKind, type Runtime } from '../runtime';
import type { Services } from '../services';
import { gzipped } from '../viewer/gzip';
import { failurePage, gonePage, pastedPage, pasteForm, sharedPage } from '../viewer/pages';
import { field, readerLanguage } from '../viewer/preferences';
import { sendPage } from '../viewer/sendPage';

type Options = { cards: Services['cards']; log: Runtime['log'] };

const CACHE_BYTES = 8 * 1024 * 1024;
const FORM_BYTES = 16 * 1024;

const goneIn = memoise((lang: Language) => gzipped(gonePage(lang)));
const formIn = memoise((lang: Language) => gzipped(pasteForm(lang)));

/** The public pages: a shared card by its link, and a guest's card by its pasted code. */
export async function viewerRoutes(app: FastifyInstance, { cards, log }: Options) {
  const pages = new LRUCache<string, Buffer>({
    maxSize: CACHE_BYTES,
    sizeCalculation: page => page.length,
  });

  /** The database is asked every time, so a revoke or an edit shows at once on every instance. */
  async function pageAt(token: string, lang: Language | undefined) {
    const stamp = await cards.stampOfLink(token);
    if (stamp === undefined) return null;
    const key = `${token} ${stamp} ${lang}`;
    const kept = pages.get(key);
    if (kept) return kept;

    const card = await cards.findShared(token);
    if (!card) return null;
    const page = gzipped(sharedPage(card, lang ?? matchLanguage(card.primaryLanguage)));
    pages.set(key, page);
    return page;
  }

  await app.register(formbody, { bodyLimit: FORM_BYTES });

  app.setErrorHandler((error: FastifyError, request, reply) => {
    const lang = readerLanguage(request) ?? 'en';
    const status = error.statusCode ?? 500;
    if (status >= 500) log(`${request.method} /v failed: ${errorKind(error)}`);
    const isBadCode = request.method === 'POST' && [400, 413, 415].includes(status);
    const problem = status === 413 ? 'tooLong' : 'broken';
    sendPage(reply, status, gzipped(isBadCode ? pasteForm(lang, problem) : failurePage(lang)));
  });

  app.get('/v/*', async (request, reply) => {
    const lang = readerLanguage(request);
    const page = await pageAt(field(request.params, '*'), lang);
    sendPage(reply, page ? 200 : 404, page ?? goneIn(lang ?? 'en'));
    return reply;
  });

  app.get('/v', (request, reply) => {
    sendPage(reply, 200, formIn(readerLanguage(request) ?? 'en'));
  });

  app.post('/v', { bodyLimit: FORM_BYTES }, (request, reply) => {
    const code = field(request.body, 'code');
    const decoded = decodeOfflineCode(code);
    const lang = readerLanguage(request);
    const html = decoded.ok
      ? pastedPage(decoded, code, lang ?? matchLanguage(decoded.card.primaryLanguage))
      : pasteForm(lang ?? 'en', decoded.problem, code);
    sendPage(reply, decoded.ok ? 200 : 400, gzipped(html));
  });
}
