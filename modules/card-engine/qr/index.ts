export { CAMERA_MAX_BYTES, cameraText, type CameraCode } from './cameraText';
export { composePartial } from './composePartial';
export type { DecodedCard, DecodeFailure } from './decodeOfflineCode';
export { encodeOfflineCode, OFFLINE_PREFIX, type OfflineCode } from './offlineCode';
