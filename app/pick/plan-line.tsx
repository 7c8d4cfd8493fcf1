export { PlanLineScreen as default } from '@/screens/share/plan-preview/plan-line-screen';
