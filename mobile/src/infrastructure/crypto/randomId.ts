export { randomId } from '@pdf-scanner-vault/protocol';
