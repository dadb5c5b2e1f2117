import { create } from 'zustand';
import type { Token } from '@/core/records';

/** The word whose sheet is open, and its line. They are kept out of the address, and so out of the browser's history. */
export const useOpenWord = create<{ token: Token | null; line: readonly Token[] }>(() => ({
  token: null,
  line: [],
}));
