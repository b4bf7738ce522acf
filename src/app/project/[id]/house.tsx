export { HouseCheckScreen as default } from '@/features/house-check/house-check-screen';
