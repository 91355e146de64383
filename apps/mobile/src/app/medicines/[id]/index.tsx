export { MedicineScreen as default } from '@/features/reminders';
