export { DigScreen as default } from '@/features/pipe/dig-screen';
