export { CategoryChip, correctCategory } from './CategoryChip';
export { AddNoteChip, NoteSheet, NoteTile } from './TransactionNote';
