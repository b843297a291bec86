export { default } from '@/features/marking/components/QueueScreen';
