import { router } from 'expo-router';
import { useMessages } from '@/i18n/useMessages';
import { Button } from '@/ui/Button';
import { Notice } from '@/ui/Notice';
import { Page } from '@/ui/Screen';
import { Column } from '@/ui/Stack';
import { useLayout } from '@/ui/useLayout';
import { showPath } from '../shell/navigation';
import { Findings } from '../show/Findings';
import type { ShowProps } from '../show/WithShow';

/** Says why the car would refuse a show, and where it can be mended. */
export function RefusedPage({ show }: ShowProps) {
  const t = useMessages();
  const fitsEditor = useLayout() !== 'phone';
  const toEditor = () => router.dismissTo(showPath(show.id, 'edit'));
  return (
    <Page
      actions={
        fitsEditor && (
          <Button look="primary" icon="fix" label={t.exporting.fix} onPress={toEditor} />
        )
      }
    >
      <Column gap="s">
        <Notice tone="fail" title={t.budgets.states.fail}>
          {t.exporting.invalid}
        </Notice>
        {!fitsEditor && (
          <Notice icon="fix" title={t.exporting.fix}>
            {t.editor.tooNarrowDetail}
          </Notice>
        )}
        <Findings show={show} />
      </Column>
    </Page>
  );
}
