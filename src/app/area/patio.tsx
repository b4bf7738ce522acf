export { PatioFormScreen as default } from '@/features/area/design/patio-form';
