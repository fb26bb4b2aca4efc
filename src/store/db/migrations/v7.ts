import { rewriteNoteWords } from '../../search/noteWordsSql';
import type { Migration } from './types';

// In a note's words a number now stands apart with its decimals, and every word ends in a space.
export const v7: Migration = [rewriteNoteWords];
