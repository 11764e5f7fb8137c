import type { ReactNode } from 'react';
import { ErrorBoundary, type FallbackProps } from 'react-error-boundary';
import { useApp } from '../appContext';
import { strings } from '../strings';
import { Button } from '../ui/Button';
import { EmptyState } from '../ui/EmptyState';
import { CenteredScreen } from './CenteredScreen';

function CrashScreen({ resetErrorBoundary }: FallbackProps) {
  const app = useApp();
  const retryScreen = () => {
    void app.queryClient.resetQueries();
    resetErrorBoundary();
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
export function ScreenErrorBoundary({ children }: { children: ReactNode }) {
  const { logError } = useApp();
  return (
    <ErrorBoundary FallbackComponent={CrashScreen} onError={(error) => logError('Screen failed', error)}>
      {children}
    </ErrorBoundary>
  );
}
