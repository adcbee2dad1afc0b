export { reachOf } from './api/address';
export { Api } from './api/api';
export type {
  ChangePasswordForm,
  FarmForm,
  InviteForm,
  RegisterForm,
  ResetPasswordForm,
  SignInForm,
} from './api/api';
export { connectOverHttp, noAnswer } from './api/http-transport';
export type { DateStatus } from './calendar';
export { Device, type DeviceState, type Identity } from './device';
export * from './errors';
export type { ListedChange, ListedState } from './outbox/listed-change';
export type { Progress } from './outbox/outbox';
export type * from './ports';
export type { Crew } from './session/crew';
export type { FarmMove } from './session/farm-move';
export type { StoredCopy } from './session/saved-session';
export { Session, type SessionState } from './session/session';
export type { SyncPhase, SyncStatus } from './sync/status';
