export { default } from '@/features/groups/components/GroupsScreen';
