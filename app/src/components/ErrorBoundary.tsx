import { Component, type ReactElement, type ReactNode } from 'react';
import { Translation } from 'react-i18next';
import { logFailure } from '../utils/log';
import { StatePlaceholder } from './StatePlaceholder';
import { WarningIcon } from './icons';

interface ErrorBoundaryProps {
  children: ReactNode;
}

/** Catches a part that fails to draw, so that the rest of the app, and the entry code, stays up. */
export class ErrorBoundary extends Component<ErrorBoundaryProps, { hasError: boolean }> {
  state = { hasError: false };

  static getDerivedStateFromError() {
    return { hasError: true };
  }

  componentDidCatch(failure: unknown) {
    logFailure('draw a screen', failure);
  }

  render() {
    if (!this.state.hasError) return this.props.children;
    return (
      <Translation>
        {t => (
          <StatePlaceholder
            icon={WarningIcon}
            text={t('failures.cannotShow')}
            action={{ label: t('common.retry'), onPress: () => this.setState({ hasError: false }) }}
          />
        )}
      </Translation>
    );
  }
}

/** A navigator's `screenLayout`. */
export function withErrorBoundary({ children }: { children: ReactElement }) {
  return <ErrorBoundary>{children}</ErrorBoundary>;
}
