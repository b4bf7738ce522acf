export { ReadingScreen as default } from '@/features/reading/reading-screen';
