import type { Dispatch, SetStateAction } from 'react';
import { create } from 'zustand';

const useTexts = create<Record<string, string>>(() => ({}));

export function keepText(field: string, next: SetStateAction<string>): void {
  useTexts.setState((texts) => ({
    [field]: typeof next === 'string' ? next : next(texts[field] ?? ''),
  }));
}

/** A field's text, kept outside its screen until the app closes, so that Back does not lose it. */
export function useKeptText(field: string): [string, Dispatch<SetStateAction<string>>] {
  return [useTexts((texts) => texts[field] ?? ''), (next) => keepText(field, next)];
}
