export { default } from '@/features/tax/components/RatesScreen';
