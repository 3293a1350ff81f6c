import { AlarmStatus } from '../../../components/notices/AlarmStatus';
import { Ringing } from '../../../components/notices/Ringing';
import { Confirm } from '../../../components/overlays/Confirm';
import { Sheet, SheetPage } from '../../../components/overlays/Sheet';
import { useLocale } from '../../../hooks/useLocale';
import { RemindOfSwitches } from '../RemindOfSwitches';
import { RoundDetail } from './RoundDetail';
import { RoundEditor } from './RoundEditor';

/**
 * The screen's one sheet, whose pages replace each other.
 *
 * @param {ReturnType<typeof import('../useRoundSheet').useRoundSheet> & {
 *   page: import('../useRoundSheet').Page,
 *   sales: Map<string, import('../../../utils/tickets/listing').Sale>,
 * }} props
 */
export function TicketsSheet({ page, wanted, sales, show, leaveFor }) {
  const { t } = useLocale();
  const close = () => leaveFor(null);
  const sale = page.name === 'round' && sales.get(page.id);
  const question = wanted !== undefined && (
    <Confirm
      question={t('calendar.editor.discardQuestion')}
      confirmLabel={t('calendar.editor.discard')}
      cancelLabel={t('calendar.editor.keepEditing')}
      onConfirm={() => show(wanted)}
      onCancel={() => show(page)}
    />
  );
  return (
    <Sheet label={t(`tickets.sheet.${page.name}`)} tall={page.name !== 'remindOf'} onClose={close}>
      {page.name === 'remindOf' && (
        <SheetPage title={t('tickets.remindOf.title')} onClose={close}>
          <RemindOfSwitches />
          <AlarmStatus about="reminders" />
        </SheetPage>
      )}
      {page.name === 'round' && sale && (
        <RoundDetail key={page.id} {...{ page, sale, sales, question, show, leaveFor }} />
      )}
      {page.name === 'editor' && <RoundEditor {...{ page, question, show }} onClose={close} />}
      <Ringing />
    </Sheet>
  );
}
