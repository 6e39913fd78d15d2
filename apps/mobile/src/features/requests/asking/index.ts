export { NoteField } from './NoteField';
export { RequestRow } from './RequestRow';
export { useCreate } from './use-create';
