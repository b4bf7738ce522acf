export { EditAreaScreen as default } from '@/features/area/edit/edit-area-screen';
