// Named exports load on first use. `export *` loads at launch, so it is kept for the light modules.
// What needs zod is exported by schemas.ts, and only its types are exported here.
export { composeCard } from './composition/composeCard';
export type * from './composition/composed';
export { composeEmergency } from './composition/composeEmergency';
export { composeFamily } from './composition/composeFamily';
export { composeConversation } from './composition/conversation';
export type {
  Answer,
  AnswerKey,
  Conversation,
  Question,
  QuestionKey,
} from './composition/conversation';
export { forbiddenTerms, hasRows, isBlock, saidUnder } from './composition/forbidden';
export { inCardOrder } from './composition/order';
export { isolate, lineText, plainText } from './composition/plainText';
export { BREVITIES, essentialsOf, shortened, type Brevity } from './composition/shorten';
export { speechScript, type Utterance } from './composition/speechScript';
export { choiceIcon, choiceName, phrase, SLOT } from './composition/writer';
export * from './library/catalogue';
export { isDiet } from './library/diets';
export * from './library/languages';
export { memoise } from './library/memoise';
export { isLoaded, lexiconOf, loadLanguage, loadSearchWords, localeOf } from './library/locale';
export type { Locale, PhraseKey } from './library/locale';
export { membersOf, oftenMeantWith } from './library/relations';
export { countryOfTag, regionOf, REGIONS, tagOf } from './library/regions';
export { SCRIPTS, type ScriptRules } from './library/scripts';
export * from './model/card';
export * from './model/choices';
export { versionsAmong, withCopies } from './model/conflictCopies';
export { groupsOver, ratedAsBefore } from './model/coverage';
export * from './model/edits';
export { dialable } from './model/phone';
export { groupByHolder, personKey } from './model/holders';
export { mergeCards } from './model/mergeCards';
export { sameContent } from './model/sameContent';
export { unknownOfCard, unknownOfRow, withUnknownOf } from './model/unknownFields';
export { accentsOf, characterCount, cleanLine, cleanParagraphs, nameKey } from './model/text';
export {
  CARD_CSS,
  MOST_PRINT_LANGUAGES,
  PRINT_FORMATS,
  SEVERITY_COLORS,
  cardHtml,
  escapeHtml,
  printDocument,
  printFileName,
  printTitle,
  wordWidth,
} from './html';
export type { PrintFormat } from './html';
export {
  CODE_LIMITS,
  SHARE_TOKEN_LENGTH,
  SYNC_LIMITS,
  firstBatch,
  nextStamp,
  pullPage,
  withLink,
  withLinkRevoked,
} from './protocol';
export type {
  AccountAnswer,
  CardRecord,
  Deletion,
  EndLink,
  ErrorBody,
  ErrorCode,
  LiveRecord,
  PullAnswer,
  PulledCard,
  PushAnswer,
  PushResult,
  PushedCard,
  RequestCode,
  RequestCodeAnswer,
  ServerCard,
  ShareAnswer,
  SharedRecord,
  Verify,
  VerifyAnswer,
} from './protocol';
export {
  CAMERA_MAX_BYTES,
  OFFLINE_PREFIX,
  cameraText,
  composePartial,
  encodeOfflineCode,
} from './qr';
export type { CameraCode, DecodeFailure, DecodedCard, OfflineCode } from './qr';
export { cardLanguagesOf, countries, countriesByCode, type Country } from './places/countries';
export { whereabouts, type Destination, type Sighting } from './places/whereabouts';
export { countryOfZone } from './places/zones';
export { byName } from './search/byName';
export { entriesMentioned } from './search/mentions';
export { searchWordsOf } from './search/searchWordsOf';
export { searchAllergens, searchFoods, searchWarmUp } from './search/search';
export { entriesNamed } from './search/vocabulary';
export { arrivalsOf, cardFor, type Arrival } from './transfer/arrivals';
export { CARD_FILE, writeCardFile, type Incoming } from './transfer/cardFile';
export type { FileProblem, Opened } from './transfer/readCardFile';
export { blockedFoods, understatedBy, withAllergens } from './validation/additions';
export type { Reason } from './validation/clashes';
export { findConflicts, type Conflict } from './validation/conflicts';
export type { Problem } from './validation/contentSchema';
export { customNameProblem } from './validation/customName';
export { allergensOffered, foodsOffered } from './validation/nearWords';
export { isPlainFood } from './validation/plainFood';
export { gapKeys, gapOf, type Needs } from './validation/gaps';
export { joinVersions, onlyIn } from './validation/versions';
