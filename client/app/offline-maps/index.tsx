export { OfflineMapsScreen as default } from '@/features/offline/OfflineMapsScreen';
