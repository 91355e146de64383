export { NewMedicineScreen as default } from '@/features/reminders';
