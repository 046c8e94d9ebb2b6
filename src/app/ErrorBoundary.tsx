import { Component, type PropsWithChildren, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';

import { Button } from '../shared/ui/Button';
import { EmptyState } from '../shared/ui/EmptyState';
import { Screen, ScreenScrollView } from '../shared/ui/Screen';

const CrashScreen = ({ onRestart }: { onRestart: () => void }) => {
  const { t } = useTranslation();
  return (
    <Screen>
      <ScreenScrollView>
        <EmptyState
          icon="triangle-alert"
          tone="red"
          title={t('crash.title')}
          message={t('crash.message')}
        >
          <Button label={t('crash.restart')} onPress={onRestart} />
        </EmptyState>
      </ScreenScrollView>
    </Screen>
  );
};

type ErrorBoundaryState = { hasError: boolean };

/** Replaces the screens after a render error. Restarting keeps the store and the replica. */
export class ErrorBoundary extends Component<PropsWithChildren, ErrorBoundaryState> {
  state = { hasError: false };

  static getDerivedStateFromError(): ErrorBoundaryState {
    return { hasError: true };
  }

  render(): ReactNode {
    if (!this.state.hasError) return this.props.children;
    return <CrashScreen onRestart={() => this.setState({ hasError: false })} />;
  }
}
