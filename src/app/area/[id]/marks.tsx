export { MarksScreen as default } from '@/features/area/edit/marks-screen';
