export { HelpIndexScreen as default } from '@/features/help/help-screen';
