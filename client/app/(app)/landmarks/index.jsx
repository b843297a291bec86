export { default } from '@/features/landmarks/components/LandmarksScreen';
