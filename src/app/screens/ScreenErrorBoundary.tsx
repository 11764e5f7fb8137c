import { Component, type ReactNode } from 'react';
import { useApp } from '../appContext';
import { strings } from '../strings';
import { Button } from '../ui/Button';
import { EmptyState } from '../ui/EmptyState';
import { CenteredScreen } from './CenteredScreen';

function CrashScreen({ onReset }: { onReset: () => void }) {
  const app = useApp();
  const retryScreen = () => {
    void app.queryClient.resetQueries();
    onReset();
  };
  const restartApp = () => {
    retryScreen();
    app.start();
  };
  return (
    <CenteredScreen>
      <EmptyState
        icon="info"
        headingLevel={1}
        title={strings.errors.crashTitle}
        body={strings.errors.crashBody}
      >
        <Button mode="filled" label={strings.common.retry} onPress={retryScreen} />
        <Button label={strings.common.goHome} onPress={restartApp} />
      </EmptyState>
    </CenteredScreen>
  );
}

/** Catches render errors and failed reads. */
export class ScreenErrorBoundary extends Component<{ children: ReactNode }, { hasError: boolean }> {
  override state = { hasError: false };

  static getDerivedStateFromError() {
    return { hasError: true };
  }

  override render() {
    return this.state.hasError ? (
      <CrashScreen onReset={() => this.setState({ hasError: false })} />
    ) : (
      this.props.children
    );
  }
}
