import { StyleSheet } from 'react-native';
import { SHOW_FOLDER } from '@/core/export/showFiles';
import { useMessages } from '@/i18n/useMessages';
import { Card } from '@/ui/Card';
import { Icon, type IconName } from '@/ui/Icon';
import { Column, Row } from '@/ui/Stack';
import { Hint, Text } from '@/ui/Text';
import { colours, space } from '@/ui/theme';

function Entry({ icon, name }: { readonly icon: IconName; readonly name: string }) {
  return (
    <Row gap="s">
      <Icon name={icon} colour="accent" />
      <Text variant="strong">{name}</Text>
    </Row>
  );
}

/** The drive as the car needs to find it. */
export function DriveLayout({ baseName }: { readonly baseName: string }) {
  const t = useMessages();
  return (
    <Card>
      <Row gap="s">
        <Icon name="drive" />
        <Column fills>
          <Text variant="strong">{t.exporting.drive}</Text>
          <Hint>{t.exporting.driveHint}</Hint>
        </Column>
      </Row>
      <Column gap="m" style={styles.inside}>
        <Entry icon="folder" name={SHOW_FOLDER} />
        <Column gap="m" style={styles.inside}>
          <Entry icon="sequence" name={`${baseName}.fseq`} />
          <Entry icon="song" name={`${baseName}.wav`} />
        </Column>
      </Column>
    </Card>
  );
}

const styles = StyleSheet.create({
  inside: { marginLeft: 9, paddingLeft: space.l, borderLeftWidth: 2, borderColor: colours.line },
});
