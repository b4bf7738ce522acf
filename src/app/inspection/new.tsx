export { StartScreen as default } from '@/features/inspect/start-screen';
