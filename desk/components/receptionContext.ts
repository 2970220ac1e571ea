import { createContext } from 'preact';
import { useContext } from 'preact/hooks';
import type { Reception } from '../reception.ts';

export const ReceptionContext = createContext<Reception | undefined>(undefined);

export function useReception(): Reception {
  const reception = useContext(ReceptionContext);
  if (!reception) throw new Error('This component needs a paired computer.');
  return reception;
}
