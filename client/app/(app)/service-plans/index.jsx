export { default } from '@/features/service/components/PlansScreen';
