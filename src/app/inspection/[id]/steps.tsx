export { StepsScreen as default } from '@/features/inspect/steps/steps-screen';
