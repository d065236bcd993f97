import { observer } from 'mobx-react-lite';
import { FREE_EXPORTS } from '@/core/purchase/entitlement';
import { useMessages } from '@/i18n/useMessages';
import { Notice } from '@/ui/Notice';
import { useApp } from '../shell/useApp';
import type { ShowProps } from '../show/WithShow';

/** What exporting this show costs, where it may cost anything. */
export const FreeExports = observer(function FreeExports({ show }: ShowProps) {
  const t = useMessages();
  const { licence } = useApp();
  if (licence.isUnlocked || show.source.kind !== 'stored') return null;

  const { alreadyCounted, spendsOne, needsUnlock, freeExportsUsed } = t.exporting;
  const left = licence.freeExportsLeft;
  const cost = left > 0 ? spendsOne : needsUnlock;
  return (
    <Notice
      icon={licence.mayExport(show.id) ? 'unlocked' : 'locked'}
      title={t.library.freeExportsLeft(left)}
    >
      {licence.covers(show.id)
        ? `${freeExportsUsed(FREE_EXPORTS - left)}. ${alreadyCounted}`
        : cost}
    </Notice>
  );
});
