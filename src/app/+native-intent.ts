export { receiveUrl as redirectSystemPath } from '@/features/import/inbox';
