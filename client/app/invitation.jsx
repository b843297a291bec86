export { default } from '@/features/people/components/InvitationScreen';
