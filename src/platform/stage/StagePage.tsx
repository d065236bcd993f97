'use dom';

import { useDOMImperativeHandle } from 'expo/dom';
import { useEffect, useEffectEvent, useState } from 'react';
import type { ClockReading, SimulatedShow, StageScene } from '@/core/ports/stage';
import { simulated } from '@/core/preview/simulatedShow';
import { remoteSource } from '../bridge/bytesOverJson';
import { unpackShow } from './packedShow';
import { RelayedClock } from './relayedClock';
import StageCanvas from './StageCanvas';

interface Props {
  readonly ref: Parameters<typeof useDOMImperativeHandle>[0];
  /** Settings for the web view, which Expo takes out on the way here. */
  readonly dom: object;
  /** Names the packed show that `readShow` serves, and gives its size. */
  readonly showId: string;
  readonly showBytes: number;
  readonly scene: StageScene;
  readonly isInteractive: boolean;
  readonly accessibilityLabel: string;
  /** Fails once that show has been replaced. */
  readonly readShow: (showId: string, offset: number, length: number) => Promise<string>;
  /** The page has loaded, or loaded again, and its ref's `setClock` is waiting for a reading. */
  readonly onListening: () => void;
  readonly onReady: () => void;
  readonly onUnsupported: (feature: string) => void;
}

/** What a phone's web view shows. It pulls all that it needs, so a reload loses only the orbit. */
export default function StagePage(props: Props) {
  const { ref, showId, showBytes, readShow, onListening, ...stage } = props;
  const [clock] = useState(() => new RelayedClock());
  const [show, setShow] = useState<SimulatedShow>();

  useDOMImperativeHandle(
    ref,
    () => ({ setClock: (reading: unknown) => clock.relay(reading as ClockReading) }),
    [clock],
  );

  // The bridge makes every action anew whenever any prop changes.
  const announce = useEffectEvent(onListening);
  const pullShow = useEffectEvent((id: string, size: number) =>
    remoteSource(size, (offset, length) => readShow(id, offset, length)).read(0, size),
  );

  useEffect(() => {
    announce();
  }, []);

  useEffect(() => {
    let isWanted = true;
    pullShow(showId, showBytes).then(
      (packed) => {
        if (isWanted) setShow(simulated(unpackShow(packed)));
      },
      // A replaced show, as a reloaded page first asks for. Props that name the new one follow.
      () => undefined,
    );
    return () => {
      isWanted = false;
    };
  }, [showId, showBytes]);

  return show && <StageCanvas {...stage} show={show} clock={clock} />;
}
