import { useLocalSearchParams } from 'expo-router';
import { observer } from 'mobx-react-lite';
import { useEffect, useMemo, useState } from 'react';
import { VideoSetup } from '@/core/video/videoSetup';
import { carCount } from '@/engine/show/fleet';
import { VIDEO_FORMATS, expectedBytes } from '@/engine/video/format';
import { clock } from '@/i18n/format';
import { useMessages } from '@/i18n/useMessages';
import { Button } from '@/ui/Button';
import { Message } from '@/ui/Message';
import { Notice } from '@/ui/Notice';
import { Screen } from '@/ui/Screen';
import { StageAndPanel } from '@/ui/StageAndPanel';
import { Header } from '../shell/Header';
import { showPath } from '../shell/navigation';
import { useApp } from '../shell/useApp';
import { useAskBeforeLeaving } from '../shell/useAskBeforeLeaving';
import { useAttempt } from '../shell/useAttempt';
import { dotted, useShowTitle } from '../show/names';
import type { ShowProps } from '../show/WithShow';
import { CutTransport } from './CutTransport';
import { FinishedVideo } from './FinishedVideo';
import { Framing } from './Framing';
import { RenderProgress } from './RenderProgress';
import { useConfirmVideoLoss } from './useConfirmVideoLoss';
import { VideoChoices } from './VideoChoices';

/** The framing, then the progress, then the video. With `?scope=fleet` it opens on the fleet. */
export const VideoScreen = observer(function VideoScreen({ show }: ShowProps) {
  const t = useMessages();
  const attempt = useAttempt();
  const { videoMaker, library, preferences } = useApp();
  const [isForFleet] = useState(useLocalSearchParams().scope === 'fleet');
  const setup = useMemo(
    () => new VideoSetup(show, isForFleet ? 'fleet' : 'single'),
    [show, isForFleet],
  );
  const card = { title: useShowTitle(show), artist: library.entry(show.id)?.song.artist ?? null };
  useEffect(() => () => videoMaker.dismiss(), [videoMaker, show]);
  useAskBeforeLeaving(videoMaker.wouldLoseVideo, useConfirmVideoLoss());

  const { job, isRendering } = videoMaker;
  const { width, height } = VIDEO_FORMATS[setup.choices.aspect];
  const size =
    job?.state === 'done'
      ? t.fileSize(job.bytes)
      : t.video.expectedSize(expectedBytes(setup.lengthMs));
  const header = (
    <Header
      title={t.video.title}
      subtitle={dotted(`${width} × ${height}`, clock(setup.lengthMs), size)}
      parentPath={showPath(show.id)}
    />
  );
  if (job?.state === 'done') {
    return (
      <Screen>
        {header}
        <FinishedVideo aspect={job.aspect} uri={job.outputUri} />
      </Screen>
    );
  }

  const render = async () => {
    show.playback.pause();
    if (await videoMaker.render(setup, card, preferences.current.paint)) await videoMaker.share();
  };
  const isEmpty = carCount(setup.fleet) === 0;
  const actions = (
    <>
      {job?.state === 'failed' && (
        <Notice tone="fail" title={t.video.failed}>
          {job.problem.kind === 'storage_full'
            ? t.video.needsRoom(expectedBytes(setup.lengthMs))
            : t.problem(job.problem)}
        </Notice>
      )}
      <Button
        look="primary"
        icon="video"
        label={job ? t.common.tryAgain : t.video.render}
        isDisabled={isEmpty}
        onPress={() => attempt(render())}
      />
    </>
  );
  return (
    <Screen>
      <StageAndPanel
        header={header}
        stage={
          isEmpty ? (
            <Message title={t.fleet.emptyTitle} detail={t.fleet.emptyDetail} />
          ) : (
            <Framing setup={setup} card={card} />
          )
        }
        underStage={!isRendering && <CutTransport setup={setup} />}
        actions={!isRendering && actions}
      >
        {job && isRendering ? (
          <RenderProgress job={job} onCancel={() => videoMaker.dismiss()} />
        ) : (
          <VideoChoices setup={setup} />
        )}
      </StageAndPanel>
    </Screen>
  );
});
