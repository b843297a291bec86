export { default } from '@/features/people/components/PeopleScreen';
