import { createContext, useContext } from 'react';

/** `null` until the check is stored. */
export type Outcome = 'correct' | 'incorrect' | null;

export const OutcomeContext = createContext<Outcome>(null);

export function useOutcome(): Outcome {
  return useContext(OutcomeContext);
}
