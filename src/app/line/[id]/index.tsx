export { EditLineScreen as default } from '@/features/projects/profile/edit-line-screen';
