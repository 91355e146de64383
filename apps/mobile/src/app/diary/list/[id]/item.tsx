export { EditItemScreen as default } from '@/features/diary';
