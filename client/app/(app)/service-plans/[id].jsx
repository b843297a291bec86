export { default } from '@/features/service/components/PlanScreen';
