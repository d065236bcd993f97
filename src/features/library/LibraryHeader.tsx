import { router } from 'expo-router';
import { observer } from 'mobx-react-lite';
import { StyleSheet } from 'react-native';
import { useMessages } from '@/i18n/useMessages';
import { IconButton } from '@/ui/Button';
import { Chip } from '@/ui/Chip';
import { Column, Row } from '@/ui/Stack';
import { Text } from '@/ui/Text';
import { Input } from '@/ui/TextField';
import { space } from '@/ui/theme';
import { useIsSideways } from '@/ui/useLayout';
import { useLicenceStatus } from '../unlock/useLicenceStatus';

interface Props {
  /** Undefined while there is nothing to search. */
  readonly query: string | undefined;
  readonly onSearch: (query: string) => void;
}

export const LibraryHeader = observer(function LibraryHeader({ query, onSearch }: Props) {
  const t = useMessages();
  const status = useLicenceStatus();
  const isSideways = useIsSideways();
  const search = query !== undefined && (
    <Input
      icon="search"
      label={t.library.search}
      placeholder={t.library.search}
      inputMode="search"
      value={query}
      onChangeText={onSearch}
    />
  );
  return (
    <Column gap="xs" style={styles.header}>
      <Row>
        <Text role="heading" variant="display" style={styles.title}>
          {t.library.title}
        </Text>
        <IconButton icon="help" label={t.help.title} onPress={() => router.navigate('/help')} />
        <IconButton
          icon="settings"
          label={t.settings.title}
          onPress={() => router.navigate('/settings')}
        />
      </Row>
      <Row gap={isSideways ? 'm' : 'xs'} wraps>
        <Chip {...status} onPress={() => router.navigate('/unlock')} />
        {search && (
          <Row fills={isSideways} style={!isSideways && styles.ownLine}>
            {search}
          </Row>
        )}
      </Row>
    </Column>
  );
});

const styles = StyleSheet.create({
  header: { padding: space.l, paddingTop: space.m, paddingBottom: space.s },
  title: { flex: 1 },
  ownLine: { width: '100%' },
});
