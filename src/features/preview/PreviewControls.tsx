import { observer } from 'mobx-react-lite';
import { StyleSheet } from 'react-native';
import { Button, ToolButton, type IconButtonProps } from '@/ui/Button';
import { Column, Row } from '@/ui/Stack';
import { space } from '@/ui/theme';
import { useHasLargeText, useLayout } from '@/ui/useLayout';
import { Scrubber } from '../show/Scrubber';
import { PlayButton, SoundNotice, Transport } from '../show/Transport';
import type { ShowProps } from '../show/WithShow';
import { RecoverEdits } from '../sync/RecoverEdits';
import { Indicators } from './Indicators';
import { usePreviewActions } from './usePreviewActions';

interface Props extends ShowProps {
  /** Beside the Library's list, New Show is the screen's one primary action. */
  readonly mainLook?: 'primary' | 'secondary';
}

export const PreviewControls = observer(function PreviewControls({
  show,
  mainLook = 'primary',
}: Props) {
  const isPhone = useLayout() === 'phone';
  const hasLargeText = useHasLargeText();
  const { takes, ways, main } = usePreviewActions(show);
  const tools = (actions: readonly IconButtonProps[]) =>
    actions.map((action) => (
      <ToolButton key={action.icon} {...action} style={!isPhone && styles.wideTool} />
    ));
  return (
    <Column gap="m" style={isPhone ? styles.phone : styles.wide}>
      <RecoverEdits showId={show.id} />
      <SoundNotice show={show} />
      <Indicators show={show} />
      {isPhone && !hasLargeText ? (
        <>
          <Scrubber show={show} />
          <Row>
            <Row fills>{tools(takes)}</Row>
            <PlayButton show={show} />
            <Row fills>{tools(ways)}</Row>
          </Row>
          <Button {...main} look={mainLook} />
        </>
      ) : (
        <>
          <Transport show={show} />
          <Row gap="s" wraps>
            {tools([...takes, ...ways])}
            <Button {...main} look={mainLook} style={isPhone ? styles.ownRow : styles.main} />
          </Row>
        </>
      )}
    </Column>
  );
});

const styles = StyleSheet.create({
  phone: { paddingHorizontal: space.l, paddingVertical: space.m },
  wide: { paddingHorizontal: space.xl, paddingVertical: space.m },
  wideTool: { flexGrow: 0, minWidth: 64 },
  ownRow: { width: '100%' },
  main: { marginLeft: 'auto', minWidth: 160 },
});
