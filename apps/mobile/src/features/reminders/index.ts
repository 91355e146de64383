export { dueNow } from './clock';
export { MedicineForm } from './MedicineForm';
export { EditMedicineScreen, MedicineScreen, NewMedicineScreen } from './MedicineScreens';
export { startReminders } from './notifying';
export { ReminderForm } from './ReminderForm';
export { EditReminderScreen, NewReminderScreen } from './ReminderFormScreens';
export { RemindersScreen } from './RemindersScreen';
export { describeReminder, describeTimes } from './words';
