import { create } from 'zustand';

/** `draft` is what `recoverDraft` gave, until its form takes it. */
export const useRecoveredDraft = create(() => ({ draft: null }));
