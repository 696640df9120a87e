import { Component, type ReactElement, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useShareFailureLog } from '../features/settings/hooks/useShareFailureLog';
import { logFailure } from '../shared/failureLog';
import { EmptyState, Screen, ScrollContent } from '../shared/ui';

function CrashScreen({ onRetry }: { onRetry(): void }): ReactElement {
  const { t } = useTranslation();
  const { hasFailed, shareLog } = useShareFailureLog();
  return (
    <Screen>
      <ScrollContent>
        <EmptyState
          icon="warning"
          title={t('common.crash.title')}
          message={t(
            hasFailed
              ? 'settings.about.shareLogFailed'
              : 'common.crash.message',
          )}
          actions={[
            { label: t('common.retry'), icon: 'refresh', onPress: onRetry },
            {
              label: t('settings.about.shareLog'),
              icon: 'share',
              onPress: shareLog,
            },
          ]}
        />
      </ScrollContent>
    </Screen>
  );
}

interface State {
  hasError: boolean;
}

export class ErrorBoundary extends Component<{ children: ReactNode }, State> {
  override state: State = { hasError: false };

  static getDerivedStateFromError(): State {
    return { hasError: true };
  }

  override componentDidCatch(error: Error): void {
    logFailure('render', error);
  }

  override render(): ReactNode {
    return this.state.hasError ? (
      <CrashScreen onRetry={() => this.setState({ hasError: false })} />
    ) : (
      this.props.children
    );
  }
}
