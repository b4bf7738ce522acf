export { NewPipeScreen as default } from '@/features/pipe/form/screens';
