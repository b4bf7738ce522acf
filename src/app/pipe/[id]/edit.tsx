export { EditPipeScreen as default } from '@/features/pipe/form/screens';
