export { PipeScreen as default } from '@/features/pipe/pipe-screen';
