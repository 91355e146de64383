export { DiaryScreen } from './DiaryScreen';
export { EditItemScreen } from './EditItemScreen';
export { NewListScreen, RenameListScreen } from './ListNameScreens';
export { NoteForm } from './NoteForm';
export { EditNoteScreen, NewNoteScreen, NoteScreen } from './NoteScreens';
export { ShoppingListScreen } from './ShoppingListScreen';
