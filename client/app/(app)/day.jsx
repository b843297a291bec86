export { default } from '@/features/day/components/FleetDayScreen';
