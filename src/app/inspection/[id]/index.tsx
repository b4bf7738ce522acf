export { ResultScreen as default } from '@/features/inspect/result-screen';
