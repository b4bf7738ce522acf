export { LayScreen as default } from '@/features/guidance/lay-screen';
