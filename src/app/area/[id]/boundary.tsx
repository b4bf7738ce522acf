export { BoundaryScreen as default } from '@/features/area/edit/boundary-screen';
