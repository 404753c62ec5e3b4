import type { FastifyRequest } from 'fastify';
import { findLanguage, memoise, type Language } from '@engine';

const MOST_CHOICES = 20;
const MOST_REMEMBERED = 64;

/** The values of an Accept-Language or Accept-Encoding header, best first, without the refused. */
function accepted(header = ''): string[] {
  return header
    .split(',', MOST_CHOICES)
    .map(choice => {
      const [value = '', weight = '1'] = choice.toLowerCase().split(/;\s*q=/);
      return { value: value.trim(), weight: Number(weight) };
    })
    .filter(({ weight }) => weight > 0)
    .sort((a, b) => b.weight - a.weight)
    .map(({ value }) => value);
}

const browserLanguage = memoise(
  (header?: string) => findLanguage(...accepted(header)),
  MOST_REMEMBERED
);
const acceptsGzip = memoise(
  (header?: string) => accepted(header).includes('gzip'),
  MOST_REMEMBERED
);

/** A form's or a query's field, or nothing where it is missing or repeated. */
export function field(fields: unknown, name: string): string {
  const value = (fields as Record<string, unknown> | null | undefined)?.[name];
  return typeof value === 'string' ? value : '';
}

/** The language that the reader chose, else the browser's, if it is bundled. */
export function readerLanguage({ body, query, headers }: FastifyRequest): Language | undefined {
  const chosen = [field(body, 'lang'), field(query, 'lang')].filter(Boolean);
  return findLanguage(...chosen) ?? browserLanguage(headers['accept-language']);
}

export function takesGzip({ headers }: FastifyRequest): boolean {
  return acceptsGzip(headers['accept-encoding']);
}
