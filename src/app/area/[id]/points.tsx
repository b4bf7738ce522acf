export { PointsScreen as default } from '@/features/area/points/points-screen';
