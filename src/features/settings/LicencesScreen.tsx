import { Suspense, use, useState } from 'react';
import { useMessages } from '@/i18n/useMessages';
import { Card } from '@/ui/Card';
import { Disclosure } from '@/ui/Disclosure';
import { Busy } from '@/ui/Message';
import { Page, Screen } from '@/ui/Screen';
import { Hint } from '@/ui/Text';
import { Header } from '../shell/Header';

/** Written by `npm run licences`. It is large, so it loads only here. */
const loadLicences = async () => (await import('../../../assets/licences.json')).default;

function Licences({ loading }: { readonly loading: ReturnType<typeof loadLicences> }) {
  return (
    <Card>
      {use(loading).map(({ name, licence, text }) => (
        <Disclosure key={name} label={name} hint={licence}>
          <Hint selectable>{text}</Hint>
        </Disclosure>
      ))}
    </Card>
  );
}

export function LicencesScreen() {
  const t = useMessages();
  const [loading] = useState(loadLicences);
  return (
    <Screen>
      <Header title={t.settings.licences} parentPath="/settings" />
      <Page>
        <Suspense fallback={<Busy />}>
          <Licences loading={loading} />
        </Suspense>
      </Page>
    </Screen>
  );
}
