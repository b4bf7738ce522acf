export { WallsScreen as default } from '@/features/area/edit/walls-screen';
