import { useEffect } from 'react';
import { AccessibilityInfo } from 'react-native';
import type { Delivery } from '@/core/export/exporter';
import { useMessages } from '@/i18n/useMessages';
import { Button } from '@/ui/Button';
import { Group } from '@/ui/Card';
import { Notice } from '@/ui/Notice';
import { Columns, Page } from '@/ui/Screen';
import { Column } from '@/ui/Stack';
import { useLayout } from '@/ui/useLayout';
import { toLibrary } from '../shell/navigation';
import type { ShowProps } from '../show/WithShow';
import { DriveLayout } from './DriveLayout';
import { FreeExports } from './FreeExports';
import { InTheCar } from './InTheCar';

interface Props extends ShowProps {
  readonly delivery: Delivery;
  readonly onAgain: () => void;
}

/** Says where the show went, and what the owner does next. */
export function DeliveredPage({ show, delivery, onAgain }: Props) {
  const t = useMessages();
  const { title, detail } = t.exporting.delivered[delivery.way];
  useEffect(() => AccessibilityInfo.announceForAccessibility(title), [title]);
  // A drive that the app wrote needs no more work, so in one column the car comes before it.
  const isCarNext = useLayout() === 'phone' && delivery.way === 'saved';
  const drive = (
    <Group title={t.exporting.layout}>
      <DriveLayout baseName={delivery.baseName} />
      <FreeExports show={show} />
    </Group>
  );
  return (
    <Page
      width="wide"
      actions={
        <>
          <Button look="primary" icon="check" label={t.common.done} onPress={toLibrary} />
          <Button look="quiet" label={t.exporting.again} onPress={onAgain} />
        </>
      }
    >
      <Columns
        first={
          <>
            <Column role="alert">
              <Notice tone="ok" title={title}>
                {detail}
              </Notice>
            </Column>
            {!isCarNext && drive}
          </>
        }
        second={
          <>
            <InTheCar show={show} />
            {isCarNext && drive}
          </>
        }
      />
    </Page>
  );
}
