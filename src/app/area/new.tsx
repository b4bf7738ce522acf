export { NewAreaScreen as default } from '@/features/area/points/new-area-screen';
