export { bestEffort, ignoredErrors } from '@pdf-scanner-vault/protocol';
