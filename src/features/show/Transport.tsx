import { observer } from 'mobx-react-lite';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { useMessages } from '@/i18n/useMessages';
import { Icon } from '@/ui/Icon';
import { Notice } from '@/ui/Notice';
import { Column, Row } from '@/ui/Stack';
import { colours, radius } from '@/ui/theme';
import { Touchable } from '@/ui/Touchable';
import { useAttempt } from '../shell/useAttempt';
import { useKeys } from '../shell/useKeys';
import { Scrubber } from './Scrubber';
import { usePlay } from './usePlay';
import type { ShowProps } from './WithShow';

export const PlayButton = observer(function PlayButton({ show }: ShowProps) {
  const t = useMessages();
  const attempt = useAttempt();
  const { playback } = show;
  const play = usePlay(playback);
  const isSilenced = show.soundProblem !== null;
  const toggle = () => (playback.isPlaying || isSilenced ? playback.pause() : attempt(play()));
  useKeys({ ' ': toggle });
  const action = playback.isPlaying ? 'pause' : 'play';
  return (
    <Touchable
      aria-label={t.preview[action]}
      onPress={toggle}
      disabled={isSilenced}
      style={styles.button}
    >
      <Icon name={action} colour="night" size={24} />
    </Touchable>
  );
});

/** Says why the play button is off. */
export const SoundNotice = observer(function SoundNotice({ show }: ShowProps) {
  const t = useMessages();
  return show.soundProblem && <Notice tone="warn">{t.problem(show.soundProblem)}</Notice>;
});

/** The play button beside the scrubber, or beside another slider. */
export function Transport({ show, slider }: ShowProps & { readonly slider?: ReactNode }) {
  return (
    <Row gap="l" style={styles.transport}>
      <PlayButton show={show} />
      <Column fills>{slider ?? <Scrubber show={show} />}</Column>
    </Row>
  );
}

const styles = StyleSheet.create({
  button: {
    width: 56,
    height: 56,
    alignItems: 'center',
    borderRadius: radius.round,
    backgroundColor: colours.text,
  },
  transport: { alignItems: 'flex-start' },
});
