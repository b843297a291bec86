export { default } from '@/features/landmarks/components/LandmarkForm';
