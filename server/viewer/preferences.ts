import type { FastifyRequest } from 'fastify';
import Negotiator from 'negotiator';
import { findLanguage, type Language } from '@engine';

/** A form's or a query's field, or nothing where it is missing or repeated. */
export function field(fields: unknown, name: string): string {
  const value = (fields as Record<string, unknown> | null | undefined)?.[name];
  return typeof value === 'string' ? value : '';
}

/** The language that the reader chose, else the browser's, if it is bundled. */
export function readerLanguage(request: FastifyRequest): Language | undefined {
  // A link can end in its language, and so in whatever a chat app added to it.
  const chosen = [request.body, request.query].flatMap(
    fields => /^[a-z]+(?:[-_][a-z]+)*/i.exec(field(fields, 'lang')) ?? []
  );
  return findLanguage(...chosen) ?? findLanguage(...new Negotiator(request).languages());
}

export function takesGzip(request: FastifyRequest): boolean {
  return new Negotiator(request).encoding(['gzip']) !== undefined;
}
