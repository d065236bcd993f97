import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { DEFAULT_BASE_NAME } from '@/core/export/showFiles';
import { LAMP_TEST_ID } from '@/core/preview/showSource';
import { useMessages } from '@/i18n/useMessages';
import { Card, Group } from '@/ui/Card';
import { Disclosure } from '@/ui/Disclosure';
import { ListRow } from '@/ui/ListRow';
import { Columns, Page, Screen } from '@/ui/Screen';
import { Text } from '@/ui/Text';
import { CarSteps } from '../export/CarSteps';
import { DriveLayout } from '../export/DriveLayout';
import { Header } from '../shell/Header';
import { showPath } from '../shell/navigation';

interface QuestionsProps {
  readonly entries: Record<string, { question: string; answer: string }>;
  /** Comes first. */
  readonly children?: ReactNode;
}

function Questions({ entries, children }: QuestionsProps) {
  return (
    <Card>
      {children}
      {Object.entries(entries).map(([key, { question, answer }]) => (
        <Disclosure key={key} label={question}>
          <Text selectable>{answer}</Text>
        </Disclosure>
      ))}
    </Card>
  );
}

export function HelpScreen() {
  const t = useMessages();
  const { drive, car, lamps } = t.help.topics;
  return (
    <Screen>
      <Header title={t.help.title} />
      <Page width="wide">
        <Columns
          first={
            <>
              <Group title={drive.title}>
                <DriveLayout baseName={DEFAULT_BASE_NAME} />
                <Questions entries={drive.entries} />
              </Group>
              <Group title={car.title}>
                <Questions entries={car.entries}>
                  <Disclosure label={t.help.howToStart}>
                    <CarSteps />
                  </Disclosure>
                </Questions>
              </Group>
            </>
          }
          second={
            <Group title={lamps.title}>
              <Card>
                <ListRow
                  icon="lamp"
                  label={t.library.lampTest}
                  hint={t.help.lampTestHint}
                  endIcon="forward"
                  onPress={() => router.navigate(showPath(LAMP_TEST_ID))}
                />
              </Card>
              <Questions entries={lamps.entries} />
            </Group>
          }
        />
      </Page>
    </Screen>
  );
}
