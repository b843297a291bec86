export { default } from '@/features/service/components/ImportRecordsScreen';
