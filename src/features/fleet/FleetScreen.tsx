import { router } from 'expo-router';
import { observer } from 'mobx-react-lite';
import { CAR_MODELS } from '@/engine/cars/bodies';
import {
  FLEET_LAYOUTS,
  MAX_WASH_DELAY_MS,
  carCount,
  withCount,
  withWashDelay,
  type Fleet,
} from '@/engine/show/fleet';
import { useMessages } from '@/i18n/useMessages';
import { Button } from '@/ui/Button';
import { Group } from '@/ui/Card';
import { Message } from '@/ui/Message';
import { Screen } from '@/ui/Screen';
import { Segmented } from '@/ui/Segmented';
import { Slider } from '@/ui/Slider';
import { StageAndPanel } from '@/ui/StageAndPanel';
import { useLayout } from '@/ui/useLayout';
import { Header } from '../shell/Header';
import { showPath } from '../shell/navigation';
import { useAttempt } from '../shell/useAttempt';
import { dotted, useShowTitle } from '../show/names';
import { ShowStage } from '../show/ShowStage';
import { SoundNotice, Transport } from '../show/Transport';
import type { ShowProps } from '../show/WithShow';
import { CarCount } from './CarCount';

const FleetActions = observer(function FleetActions({ show }: ShowProps) {
  const t = useMessages();
  const canPresent = useLayout() !== 'phone';
  const isDisabled = carCount(show.fleet) === 0 || show.soundProblem !== null;
  return (
    <>
      <Button
        look={canPresent ? 'secondary' : 'primary'}
        icon="video"
        label={t.fleet.film}
        isDisabled={isDisabled}
        // Video leads here too, so the two must not pile up.
        onPress={() => router.dismissTo(`${showPath(show.id, 'video')}?scope=fleet`)}
      />
      {canPresent && (
        <Button
          look="primary"
          icon="present"
          label={t.fleet.present}
          isDisabled={isDisabled}
          onPress={() => router.navigate(showPath(show.id, 'present'))}
        />
      )}
    </>
  );
});

export const FleetScreen = observer(function FleetScreen({ show }: ShowProps) {
  const t = useMessages();
  const attempt = useAttempt();
  const { fleet } = show;
  const isEmpty = carCount(fleet) === 0;
  const change = (changed: Fleet) => attempt(show.setFleet(changed));
  return (
    <Screen>
      <StageAndPanel
        header={
          <Header
            title={t.fleet.title}
            subtitle={dotted(useShowTitle(show), t.fleet.cars(carCount(fleet)))}
            parentPath={showPath(show.id)}
          />
        }
        stage={
          isEmpty ? (
            <Message title={t.fleet.emptyTitle} detail={t.fleet.emptyDetail} />
          ) : (
            <ShowStage show={show} fleet={fleet} />
          )
        }
        underStage={<Transport show={show} />}
        actions={<FleetActions show={show} />}
      >
        <SoundNotice show={show} />
        <Group title={t.fleet.layout}>
          <Segmented
            label={t.fleet.layout}
            choices={FLEET_LAYOUTS}
            chosen={fleet.layout}
            nameOf={(layout) => t.fleet.layouts[layout]}
            onChoose={(layout) => change({ ...fleet, layout })}
          />
        </Group>
        <Group title={t.fleet.carsHeading}>
          {CAR_MODELS.map((model) => (
            <CarCount
              key={model}
              model={model}
              count={fleet.counts[model] ?? 0}
              onChange={(count) => change(withCount(fleet, model, count))}
            />
          ))}
        </Group>
        <Slider
          label={t.fleet.wash}
          hint={t.fleet.washHint}
          value={fleet.washDelayMs}
          valueText={t.common.milliseconds(fleet.washDelayMs)}
          max={MAX_WASH_DELAY_MS}
          step={10}
          onChange={(delayMs) => change(withWashDelay(fleet, delayMs))}
        />
      </StageAndPanel>
    </Screen>
  );
});
