import type { ComponentType } from 'react';
import type { Lookup } from '../hooks/useLookup';
import type { SvgIconProps } from './icons';
import { LoadFailure } from './LoadFailure';
import { LoadingSpinner } from './LoadingSpinner';
import { StatePlaceholder } from './StatePlaceholder';

interface LookupPlaceholderProps {
  lookup: Lookup;
  icon: ComponentType<SvgIconProps>;
  /** Said only once the server has answered that there is nothing. */
  text: string;
}

/** Stands where something is missing from the phone's copy. Offline, the lookup resumes by itself. */
export function LookupPlaceholder({ lookup: { state, retry }, icon, text }: LookupPlaceholderProps) {
  if (state === 'loading') return <LoadingSpinner />;
  if (state === 'answered') return <StatePlaceholder icon={icon} text={text} />;
  return <LoadFailure offline={state === 'offline'} onRetry={state === 'failed' ? retry : undefined} />;
}
