export { default } from '@/features/marking/components/RulesScreen';
