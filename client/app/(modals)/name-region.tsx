export { NameRegionScreen as default } from '@/features/offline/NameRegionScreen';
