export { hasRoom } from './domain/freeTier';
