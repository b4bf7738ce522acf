export { CheckPhoneScreen as default } from '@/features/check-phone/check-phone-screen';
