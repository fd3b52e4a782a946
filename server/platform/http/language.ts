import { DEFAULT_LANGUAGE, type Language, LANGUAGES } from '@common/rules/language';
import type { FastifyRequest } from 'fastify';
import Negotiator from 'negotiator';

// KZ is how the client stores Kazakh.
const OFFERED = [...LANGUAGES, 'kz'];

export function requestLanguage(request: FastifyRequest): Language {
  const wanted = new Negotiator(request).language(OFFERED) ?? DEFAULT_LANGUAGE;
  return wanted === 'kz' ? 'kk' : (wanted as Language);
}
