import type { ReactNode } from 'react';
import { useMessages } from '@/i18n/useMessages';
import { Button } from '@/ui/Button';
import { Emblem } from '@/ui/Emblem';
import { Message } from '@/ui/Message';
import { Page, Screen } from '@/ui/Screen';
import { toLibrary } from './navigation';

interface Props {
  readonly title?: string;
  readonly detail?: string;
  readonly onRetry?: () => void;
  readonly children?: ReactNode;
}

/** Stands in for a screen that cannot be shown, and offers the way out. */
export function DeadEnd({ title, detail, onRetry, children }: Props) {
  const t = useMessages();
  return (
    <Screen>
      <Page>
        <Message picture={<Emblem lit={0} />} title={title ?? t.common.noSuchPage} detail={detail}>
          {children}
          {onRetry && <Button look="primary" label={t.common.tryAgain} onPress={onRetry} />}
          <Button
            look={onRetry ? 'quiet' : 'primary'}
            label={t.common.toLibrary}
            onPress={toLibrary}
          />
        </Message>
      </Page>
    </Screen>
  );
}
