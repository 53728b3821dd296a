export { withSnapshot } from '@/modules/estimate';
export { openProfileStore, replaceDatabase } from '@/modules/storage';
