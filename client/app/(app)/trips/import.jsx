export { default } from '@/features/imports/components/ImportTripsScreen';
