import { VideoView, useVideoPlayer } from 'expo-video';
import { observer } from 'mobx-react-lite';
import { ScrollView, StyleSheet } from 'react-native';
import type { VideoAspect } from '@/engine/video/format';
import { useMessages } from '@/i18n/useMessages';
import { Button } from '@/ui/Button';
import { Notice } from '@/ui/Notice';
import { Column, Row } from '@/ui/Stack';
import { Text } from '@/ui/Text';
import { space } from '@/ui/theme';
import { useIsLandscape } from '@/ui/useLayout';
import { useApp } from '../shell/useApp';
import { useSingleAttempt } from '../shell/useAttempt';
import { PictureFrame } from './PictureFrame';
import { useConfirmVideoLoss } from './useConfirmVideoLoss';

const Handover = observer(function Handover() {
  const t = useMessages();
  const { videoMaker, platform } = useApp();
  const { run } = useSingleAttempt();
  const confirmLoss = useConfirmVideoLoss();
  const discard = async () => {
    if (await confirmLoss()) videoMaker.dismiss();
  };
  const { canShareVideo } = platform.shareSheet;
  const hasPhotos = platform.gallery.kind === 'photos';
  const isDenied = videoMaker.handovers.includes('denied');
  const isInGallery = videoMaker.handovers.includes('saved');
  const isDownloaded = videoMaker.handovers.includes('downloaded');
  const download = isDownloaded ? t.video.downloadAgain : t.video.download;
  return (
    <Column gap="s">
      {isDenied && <Notice tone="warn">{t.video.galleryDenied}</Notice>}
      {isDownloaded && <Notice tone="ok">{t.video.downloaded}</Notice>}
      {isInGallery && <Notice tone="ok">{t.video.savedToGallery}</Notice>}
      {canShareVideo && (
        <Button
          look="primary"
          icon="share"
          label={t.video.share}
          onPress={() => run(() => videoMaker.share())}
        />
      )}
      <Row gap="s" wraps>
        {!isDenied && !isInGallery && (
          <Button
            icon={hasPhotos ? 'gallery' : 'download'}
            label={hasPhotos ? t.video.saveToGallery : download}
            onPress={() => run(() => videoMaker.save())}
            style={canShareVideo ? styles.sharesRow : styles.fillsRow}
          />
        )}
        <Button label={t.video.makeAnother} onPress={() => run(discard)} style={styles.sharesRow} />
      </Row>
    </Column>
  );
});

interface Props {
  readonly aspect: VideoAspect;
  readonly uri: string;
}

/** It waits to be played, as all flashing lights in the app do. */
export function FinishedVideo({ aspect, uri }: Props) {
  const t = useMessages();
  const player = useVideoPlayer(uri);
  const isBeside = useIsLandscape();
  return (
    <Column fills style={isBeside && styles.beside}>
      <Column
        fills
        role="group"
        aria-label={t.video.player}
        style={[styles.picture, isBeside && styles.pictureBeside]}
      >
        <PictureFrame aspect={aspect}>
          <VideoView
            player={player}
            playsInline
            fullscreenOptions={{ enable: true }}
            style={styles.video}
          />
        </PictureFrame>
      </Column>
      <ScrollView
        style={[styles.panel, isBeside && styles.panelBeside]}
        contentContainerStyle={styles.panelContent}
      >
        <Text role="status" variant="title" isCentred>
          {t.video.ready}
        </Text>
        <Handover />
      </ScrollView>
    </Column>
  );
}

const styles = StyleSheet.create({
  beside: { flexDirection: 'row' },
  picture: { minHeight: 180, marginHorizontal: space.l },
  pictureBeside: { marginBottom: space.l },
  video: { width: '100%', height: '100%' },
  panel: { flexGrow: 0 },
  panelBeside: { width: 360 },
  panelContent: { flexGrow: 1, justifyContent: 'center', gap: space.l, padding: space.l },
  sharesRow: { flexGrow: 1 },
  fillsRow: { width: '100%' },
});
