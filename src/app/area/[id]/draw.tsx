export { DrawLineScreen as default } from '@/features/area/edit/draw-line-screen';
