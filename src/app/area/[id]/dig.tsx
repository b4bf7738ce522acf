export { DigAreaScreen as default } from '@/features/area/design/stakes-screen';
