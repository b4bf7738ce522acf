export { ElevationsScreen as default } from '@/features/projects/profile/elevations';
