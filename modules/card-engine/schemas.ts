// The engine's second door: all that needs zod, which is a sixth of the web app by size.
// The app takes it with `import('@engine/schemas')`, so that showing a card does not download it.
export {
  codeSchema,
  emailSchema,
  requestCodeAnswerSchema,
  requestCodeSchema,
  verifyAnswerSchema,
  verifySchema,
} from './protocol/accounts';
export { readPulledCard } from './protocol/cards';
export { ERROR_STATUS, errorBodySchema } from './protocol/errors';
export { accountAnswerSchema, accountParamsSchema, endLinkSchema } from './protocol/keptCards';
export { checkPushed, decidePush } from './protocol/pushRules';
export {
  cardParamsSchema,
  noContentSchema,
  pullAnswerSchema,
  pullSchema,
  pushAnswerSchema,
  pushSchema,
  revokeSchema,
  shareAnswerSchema,
} from './protocol/sync';
export { decodeOfflineCode } from './qr/decodeOfflineCode';
export { contentSchema } from './validation/contentSchema';
export { savableSchema } from './validation/savableSchema';
export { readCardFile, readPasted } from './transfer/readCardFile';
