import { router } from 'expo-router';
import { observer } from 'mobx-react-lite';
import { StyleSheet } from 'react-native';
import { useMessages } from '@/i18n/useMessages';
import { Button } from '@/ui/Button';
import { Card, Group } from '@/ui/Card';
import { Emblem } from '@/ui/Emblem';
import { Icon } from '@/ui/Icon';
import { Notice } from '@/ui/Notice';
import { Columns, Page, Screen } from '@/ui/Screen';
import { Column, Row } from '@/ui/Stack';
import { Text } from '@/ui/Text';
import { Header } from '../shell/Header';
import { goBack } from '../shell/navigation';
import { useApp } from '../shell/useApp';
import { usePurchase } from './usePurchase';

const SELF_HOST_COMMAND = 'npm start -- --unlocked';

const BENEFITS = [
  ['exports', 'unlimited'],
  ['editor', 'edit'],
  ['devices', 'devices'],
] as const;

function Offer({ isUnlocked }: { readonly isUnlocked: boolean }) {
  const t = useMessages();
  return (
    <Column gap="l" style={styles.middle}>
      <Emblem />
      <Text role="heading" aria-level={2} variant="display" isCentred>
        {isUnlocked ? t.unlock.unlockedHeading : t.unlock.heading}
      </Text>
      <Card>
        {BENEFITS.map(([benefit, icon]) => (
          <Row key={benefit} gap="m">
            <Icon name={isUnlocked ? 'check' : icon} colour={isUnlocked ? 'good' : 'accent'} />
            <Text variant="strong">{t.unlock[benefit]}</Text>
          </Row>
        ))}
      </Card>
    </Column>
  );
}

function WaysInBrowser() {
  const t = useMessages();
  return (
    <Group title={t.unlock.inBrowser}>
      <Notice icon="devices" title={t.unlock.fromPhoneTitle}>
        {t.unlock.fromPhone}
      </Notice>
      <Notice icon="server" title={t.unlock.selfHostTitle}>
        {`${t.unlock.selfHost}\n`}
        <Text selectable style={styles.command}>
          {SELF_HOST_COMMAND}
        </Text>
      </Notice>
    </Group>
  );
}

export const UnlockScreen = observer(function UnlockScreen() {
  const t = useMessages();
  const { isUnlocked, edition } = useApp().licence;
  const store = edition.kind === 'store' && !isUnlocked ? edition.store : undefined;
  const { price, setback, isBusy, buy, restore } = usePurchase(store);

  const withoutStore = isUnlocked
    ? { label: t.common.done, onPress: goBack }
    : { label: t.unlock.openSettings, onPress: () => router.navigate('/settings') };
  const actions = store ? (
    <>
      <Button
        look="primary"
        label={price ? t.unlock.buyFor(price) : t.unlock.buy}
        isBusy={isBusy}
        onPress={buy}
      />
      <Button look="quiet" label={t.unlock.restore} isDisabled={isBusy} onPress={restore} />
    </>
  ) : (
    <Button look="primary" {...withoutStore} />
  );
  return (
    <Screen>
      <Header title={t.unlock.title} />
      <Page
        width="wide"
        actions={actions}
        status={
          store &&
          setback && (
            <Notice tone={setback === 'pending' ? 'warn' : 'fail'}>
              {t.unlock.answers[setback]}
            </Notice>
          )
        }
      >
        <Column style={styles.middle}>
          <Columns
            first={<Offer isUnlocked={isUnlocked} />}
            second={
              <Column gap="s" style={styles.middle}>
                {!isUnlocked && !store && <WaysInBrowser />}
                <Notice icon="car" title={t.cars.requirementsTitle}>
                  {t.cars.requirements}
                </Notice>
              </Column>
            }
          />
        </Column>
      </Page>
    </Screen>
  );
});

const styles = StyleSheet.create({
  middle: { flexGrow: 1, justifyContent: 'center' },
  command: { letterSpacing: 0.5 }, // Or the typeface joins two hyphens into a dash.
});
