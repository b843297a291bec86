export { default } from '@/features/tax/components/TaxScreen';
