export {
  agencyCodeIn,
  credentialsSchema,
  MIN_PASSWORD_LENGTH,
  setPasswordSchema,
  tabletName,
  type Credentials,
  type SetPassword,
} from '@ems/protocol/tablet';
export type * from './commands';
export type * from './platform';
export { openDevice } from './open-device';
export { Refusal } from './refusal';
export { MIN_PIN_LENGTH } from './session/pin';
export { barMessages } from './session/unlock';
export type * from './state';
export { instantNow } from './time/now';
