import { onlineManager } from '@tanstack/react-query';
import type { ErrorBoundaryProps } from 'expo-router';
import { hideAsync } from 'expo-splash-screen';
import { useEffect } from 'react';
import { Platform, View } from 'react-native';
import { ignoreStoredCopies } from '@/services/keptCopies';
import { toast } from '@/store/toasts';
import { Button } from '../common/Button';
import { EmptyState } from '../common/EmptyState';
import { useColors } from '../theme';

/** A stored copy that can't be drawn would crash every launch, so a first crash starts again without the copies. */
export function AppCrashPage(props: ErrorBoundaryProps) {
  const { retry } = props;
  useEffect(() => {
    if (!ignoreStoredCopies()) return;
    toast.warning(
      'Something went wrong, so the app has started again. Everything that you had saved is safe.',
    );
    void retry();
  }, [retry]);
  return <CrashPage {...props} />;
}

const reload = () => window.location.reload();

export function CrashPage({ retry }: ErrorBoundaryProps) {
  useEffect(() => void hideAsync(), []);
  // In a browser the usual cause is a screen's script that did not arrive, which only a reload fetches again.
  const startAgain = Platform.OS === 'web' ? reload : retry;
  useEffect(() => onlineManager.subscribe((isBack) => isBack && startAgain()), [startAgain]);
  return (
    <View role="main" style={{ flex: 1, justifyContent: 'center', backgroundColor: useColors().page }}>
      <EmptyState icon="error" title="Something went wrong" message="Everything that you had saved is safe.">
        <Button label="Try again" icon="refresh" onPress={startAgain} />
      </EmptyState>
    </View>
  );
}
