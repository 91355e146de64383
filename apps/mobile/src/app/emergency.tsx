export { EmergencyScreen as default } from '@/features/guide';
