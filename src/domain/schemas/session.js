import { text } from './fields';

export const MAX_NOTE_LENGTH = 500;
export const noteSchema = text(MAX_NOTE_LENGTH);
