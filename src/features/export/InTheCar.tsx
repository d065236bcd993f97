import { router } from 'expo-router';
import { observer } from 'mobx-react-lite';
import { useMessages } from '@/i18n/useMessages';
import { Card, Group } from '@/ui/Card';
import { ListRow } from '@/ui/ListRow';
import type { ShowProps } from '../show/WithShow';
import { CarSteps } from './CarSteps';
import { Clearance } from './Clearance';

/** All that the owner needs to know once the show is on the drive. */
export const InTheCar = observer(function InTheCar({ show }: ShowProps) {
  const words = useMessages().exporting;
  const needsRoom = show.body.closures.some(
    ({ id, group }) => (group === 'door' || group === 'lid') && show.take.timeline.channels.has(id),
  );
  return (
    <>
      {needsRoom && (
        <Group title={words.clearance}>
          <Clearance />
        </Group>
      )}
      <Group title={words.inTheCar}>
        <Card>
          <CarSteps />
        </Card>
        <Card>
          <ListRow
            icon="help"
            label={words.trouble}
            endIcon="forward"
            onPress={() => router.navigate('/help')}
          />
        </Card>
      </Group>
    </>
  );
});
