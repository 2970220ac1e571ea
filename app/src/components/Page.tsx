import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useAsyncAction } from '../hooks/useAsyncAction';
import { usePageQueries } from '../hooks/usePageQueries';
import { useCached } from '../hooks/useCached';
import { useAccount } from '../hooks/useAccount';
import type { QueryName } from '../types/queries';
import { LoadFailure } from './LoadFailure';
import { OfflineBanner } from './OfflineBanner';
import { PageFrame, type PageFrameProps } from './PageFrame';
import { SignInPrompt } from './SignInPrompt';
import { LoadingSpinner } from './LoadingSpinner';

interface PageProps extends Omit<PageFrameProps, 'overline' | 'aboveTabs' | 'onPull'> {
  /** The gym's name, unless given. */
  overline?: string;
  /** Refreshed whenever the page comes into view. Its content waits until they are all there. */
  requiredData: QueryName[];
  /** Refreshed too, but not waited for. */
  optionalData?: QueryName[];
  /** Makes this a member's page, and tells a visitor why to sign in. */
  signInMessage?: string;
  /** Shown last, in every state. */
  trailing?: ReactNode;
}

/** A screen that shows cached data, with its loading, failed, offline and signed-out states. */
export function Page(props: PageProps) {
  const {
    requiredData,
    optionalData = [],
    signInMessage,
    trailing,
    overline,
    children,
    rows,
    footer,
    ...header
  } = props;
  const { t } = useTranslation();
  const gym = useCached('gym');
  const { isMember } = useAccount();
  const { state, offline, stale, refresh } = usePageQueries(requiredData, optionalData);
  const retry = useAsyncAction(refresh);

  function insteadOfContent() {
    if (signInMessage !== undefined && !isMember) return <SignInPrompt signInMessage={signInMessage} />;
    if (state === 'ready') return null;
    if (state === 'loading') return <LoadingSpinner />;
    return <LoadFailure offline={offline} busy={retry.busy} onRetry={retry.run} />;
  }
  const instead = insteadOfContent();

  return (
    <PageFrame
      {...header}
      {...(!instead && { rows, footer })}
      overline={overline ?? gym?.name ?? t('common.appName')}
      aboveTabs={!header.back}
      onPull={refresh}
    >
      {!instead && stale && <OfflineBanner {...stale} />}
      {instead ?? children}
      {trailing}
    </PageFrame>
  );
}
