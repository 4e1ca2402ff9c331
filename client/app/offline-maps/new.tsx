export { PickAreaScreen as default } from '@/features/offline/PickAreaScreen';
