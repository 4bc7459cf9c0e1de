export { auditSubject, SERVICE_AUDITS, writeAuditEntry } from './audit';
export type { Caller } from './caller';
export type { ServerContext } from './context';
export {
  type Endpoint,
  type FileAnswer,
  implement,
  type ReadAgain,
  type ZipEntry,
} from './endpoints';
export { digest, newSecret } from './secrets';
export { writeByName } from './write';
