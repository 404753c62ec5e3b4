import formbody from '@fastify/formbody';
import type { FastifyError, FastifyInstance } from 'fastify';
import { matchLanguage, memoise, type CardContent, type Language } from '@engine';
import { decodeOfflineCode } from '@engine/schemas';
import { errorKind, type Runtime } from '../runtime';
import { gzipped } from '../viewer/gzip';
import { pageCache } from '../viewer/pageCache';
import { failurePage, gonePage, pastedPage, pasteForm, sharedPage } from '../viewer/pages';
import { field, readerLanguage } from '../viewer/preferences';
import { sendPage } from '../viewer/sendPage';

/** `read` is called only when the page for this stamp is not at hand. */
type SharedCard = { stamp: string; read(): CardContent & { updatedAt: string } };

type Options = { findShared: (token: string) => Promise<SharedCard | null>; log: Runtime['log'] };

const CACHE_BYTES = 8 * 1024 * 1024;
const FORM_BYTES = 16 * 1024;

const goneIn = memoise((lang: Language) => gzipped(gonePage(lang)));
const formIn = memoise((lang: Language) => gzipped(pasteForm(lang)));

/** The public pages: a shared card by its link, and a guest's card by its pasted code. */
export async function viewerRoutes(app: FastifyInstance, { findShared, log }: Options) {
  const cache = pageCache(CACHE_BYTES);
  await app.register(formbody, { bodyLimit: FORM_BYTES });

  app.setErrorHandler((error: FastifyError, request, reply) => {
    const lang = readerLanguage(request) ?? 'en';
    const status = error.statusCode ?? 500;
    if (status >= 500) log(`${request.method} /v failed: ${errorKind(error)}`);
    const isBadCode = request.method === 'POST' && [400, 413, 415].includes(status);
    const problem = status === 413 ? 'tooLong' : 'broken';
    sendPage(reply, status, gzipped(isBadCode ? pasteForm(lang, problem) : failurePage(lang)));
  });

  // The database is asked every time, so that a revoke or an edit shows at once on every instance.
  app.get('/v/*', async (request, reply) => {
    const token = field(request.params, '*');
    const lang = readerLanguage(request);
    const shared = await findShared(token);
    const page = shared
      ? cache.get(`${token} ${shared.stamp} ${lang}`, () => {
          const card = shared.read();
          return sharedPage(card, lang ?? matchLanguage(card.primaryLanguage));
        })
      : goneIn(lang ?? 'en');
    sendPage(reply, shared ? 200 : 404, page);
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
