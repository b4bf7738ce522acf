export { StakesScreen as default } from '@/features/area/design/stakes-screen';
