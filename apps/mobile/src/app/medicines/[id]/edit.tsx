export { EditMedicineScreen as default } from '@/features/reminders';
