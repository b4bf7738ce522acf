export { DesignScreen as default } from '@/features/area/design/design-screen';
