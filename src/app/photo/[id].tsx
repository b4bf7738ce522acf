export { PhotoScreen as default } from '@/features/photo/photo-screen';
