export { default } from '@/features/landmarks/components/ImportLandmarksScreen';
