export { ProjectPhotosScreen as default } from '@/features/photo/project-photos-screen';
