export { default } from '@/features/marking/components/RuleScreen';
