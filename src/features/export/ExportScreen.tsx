import { observer } from 'mobx-react-lite';
import { useMessages } from '@/i18n/useMessages';
import { Screen } from '@/ui/Screen';
import { DeadEnd } from '../shell/DeadEnd';
import { Header } from '../shell/Header';
import { showPath } from '../shell/navigation';
import { useShowTitle } from '../show/names';
import type { ShowProps } from '../show/WithShow';
import { DeliveredPage } from './DeliveredPage';
import { ReadyPage } from './ReadyPage';
import { RefusedPage } from './RefusedPage';
import { useExport } from './useExport';

const ExportPage = observer(function ExportPage({ show }: ShowProps) {
  const exporting = useExport(show);
  const { delivery, startAgain } = exporting;
  if (delivery) return <DeliveredPage show={show} delivery={delivery} onAgain={startAgain} />;
  if (show.take.report.state === 'fail') return <RefusedPage show={show} />;
  return <ReadyPage show={show} exporting={exporting} />;
});

export const ExportScreen = observer(function ExportScreen({ show }: ShowProps) {
  const t = useMessages();
  const title = useShowTitle(show);
  if (show.source.kind === 'sample')
    return <DeadEnd title={t.preview.makeYourOwn} detail={t.exporting.previewOnly} />;
  return (
    <Screen>
      <Header title={t.exporting.title} subtitle={title} parentPath={showPath(show.id)} />
      <ExportPage show={show} />
    </Screen>
  );
});
