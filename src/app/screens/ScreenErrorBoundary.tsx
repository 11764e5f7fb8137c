import { useCallback, useEffect, type ReactNode } from 'react';
import { ErrorBoundary, type FallbackProps } from 'react-error-boundary';
import { useApp } from '../appContext';
import { StorageError } from '../storage/StorageError';
import { strings } from '../strings';
import { Button } from '../ui/Button';
import { EmptyState } from '../ui/EmptyState';
import { CenteredScreen } from './CenteredScreen';

function CrashScreen({ error, resetErrorBoundary }: FallbackProps) {
  const app = useApp();
  const { feedback, queryClient } = app;
  const retryScreen = useCallback(() => {
    void queryClient.resetQueries({ predicate: (query) => query.state.status === 'error' });
    resetErrorBoundary();
  }, [queryClient, resetErrorBoundary]);
  // One storage failure can crash hidden screens too, so each retries after any action has succeeded.
  useEffect(
    () => (error instanceof StorageError ? feedback.addActionListener('success', retryScreen) : undefined),
    [error, feedback, retryScreen],
  );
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
        <Button
          mode="filled"
          label={strings.common.retry}
          onPress={() => feedback.runTransition(retryScreen)}
        />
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
