import type { ErrorBoundaryProps } from 'expo-router';
import { problemOf } from '@/core/failure';
import { useMessages } from '@/i18n/useMessages';
import { DeadEnd } from './DeadEnd';

/** Stands in for a screen that throws. */
export function Crashed({ error, retry }: ErrorBoundaryProps) {
  const t = useMessages();
  return (
    <DeadEnd
      title={t.common.failed}
      detail={t.problem(problemOf(error))}
      onRetry={() => void retry()}
    />
  );
}
