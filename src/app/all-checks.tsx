export { AllChecksScreen as default } from '@/features/check-phone/all-checks-screen';
