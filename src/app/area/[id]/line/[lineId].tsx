export { PlanLineScreen as default } from '@/features/area/plan-line-screen';
