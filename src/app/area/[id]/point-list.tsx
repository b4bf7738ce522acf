export { PointListScreen as default } from '@/features/area/points/point-list-screen';
