export { DrainScreen as default } from '@/features/pipe/drain-screen';
