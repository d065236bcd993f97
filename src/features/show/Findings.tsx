import { observer } from 'mobx-react-lite';
import { CAR_LIMITS } from '@/engine/cars/limits';
import { useMessages } from '@/i18n/useMessages';
import { Notice } from '@/ui/Notice';
import { paragraphsOf } from './paragraphs';
import type { ShowProps } from './WithShow';

/** What the validator and the generator have to say about a show. */
export const Findings = observer(function Findings({ show }: ShowProps) {
  const t = useMessages();
  const { report, notes } = show.take;
  const remarks = notes.map((note) => t.note(note));
  if (show.durationMs > CAR_LIMITS.maxShowOnOldSoftwareMs) remarks.push(t.exporting.oldSoftware);
  return (
    <>
      {paragraphsOf(report.violations, show.body, t).map(({ rule, level, text }) => (
        <Notice key={rule} tone={level}>
          {text}
        </Notice>
      ))}
      {remarks.length > 0 && <Notice>{remarks.join('\n\n')}</Notice>}
    </>
  );
});
