export { default } from '@/features/links/components/SharedScreen';
