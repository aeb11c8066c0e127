import { Component, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { sizes } from '../../constants/theme';
import { reportError } from '../../utils/reportError';
import { Button } from './Button';
import { EmptyState } from './EmptyState';
import { Screen } from './Screen';

function RecoveryScreen({ onRetry }: { onRetry(): void }) {
  const { t } = useTranslation();
  return (
    <Screen
      maxWidth={sizes.formMaxWidth}
      footer={
        <Button label={t('actions.retry')} icon="refresh" onPress={onRetry} />
      }
    >
      <EmptyState
        icon="bandage-outline"
        tone="warning"
        title={t('crash.title')}
        message={t('crash.message')}
      />
    </Screen>
  );
}

/** Reports a render error, and mounts its children again on request. */
export class ErrorBoundary extends Component<
  { children: ReactNode },
  { hasError: boolean }
> {
  state = { hasError: false };

  static getDerivedStateFromError(): { hasError: boolean } {
    return { hasError: true };
  }

  componentDidCatch(error: unknown): void {
    reportError(error);
  }

  render(): ReactNode {
    if (this.state.hasError) {
      return (
        <RecoveryScreen onRetry={() => this.setState({ hasError: false })} />
      );
    }
    return this.props.children;
  }
}
