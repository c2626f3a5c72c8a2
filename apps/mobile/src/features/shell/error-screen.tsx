import { useQueryErrorResetBoundary } from '@tanstack/react-query';
import { router, type ErrorBoundaryProps } from 'expo-router';
import { useEffect } from 'react';
import { Button } from '@/ui/button';
import { ErrorNotice } from '@/ui/error-notice';
import { Screen } from '@/ui/screen';
import { report } from '../monitoring/monitor';

export function ErrorScreen({ error, retry }: ErrorBoundaryProps) {
  useEffect(() => report('screen', error), [error]);
  const { reset } = useQueryErrorResetBoundary();
  function tryAgain() {
    reset();
    void retry();
  }
  function goHome() {
    router.replace('/');
    tryAgain();
  }
  const footer = (
    <>
      <Button label="Try again" onPress={tryAgain} />
      <Button kind="primary" label="Go to your resumes" onPress={goHome} />
    </>
  );
  return (
    <Screen title="This did not open" footer={footer}>
      <ErrorNotice error={error} />
    </Screen>
  );
}
