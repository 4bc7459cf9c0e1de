export { auditSubject, SERVICE_AUDITS, writeAuditEntry } from './audit';
export type { Caller } from './caller';
export type { ServerContext } from './context';
export {
  type Endpoint,
  type FileAnswer,
  implement,
  type ReadAgain,
  type ScopeRule,
  type ZipEntry,
} from './endpoints';
export { type ScopeRules, withScopeRules } from './scopes';
export { digest, newSecret } from './secrets';
export { answeredAmong } from './stored-answers';
export { writeByName } from './write';
