import { Sheet, SheetPage } from '../../../components/overlays/Sheet';
import { useLocale } from '../../../hooks/useLocale';

/** @param {{memory: import('../../../utils/mascot/diary/memory').Memory, onClose: () => void}} props */
export function MemorySheet({ memory, onClose }) {
  const { t } = useLocale();
  const title = memory.kind ? t(`keepsakes.name.${memory.kind}`) : t('screens.memories');
  return (
    <Sheet label={title} onClose={onClose}>
      <SheetPage title={title} onClose={onClose}>
        {null}
      </SheetPage>
    </Sheet>
  );
}
