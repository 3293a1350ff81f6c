import RotateCcw from 'lucide-react-native/icons/rotate-ccw';
import { useState } from 'react';
import { Button } from '../../../components/controls/Button';
import { Screen } from '../../../components/frame/Screen';
import { useGoBack } from '../../../hooks/useGoBack';
import { useLocale } from '../../../hooks/useLocale';
import { useAppDispatch, useFan } from '../../../hooks/useStore';
import { fanActions } from '../../../services/store/fanSlice';
import { stageOf } from '../../../utils/mascot/growth';
import { Diary } from './Diary';
import { Looks } from './Looks';
import { MemorySheet } from './MemorySheet';
import { Shelves } from './Shelves';
import { ViewTabs } from './ViewTabs';
import { useNewIds } from './useNewIds';

/** @import {Memory} from '../../../utils/mascot/diary/memory' */
/** @import {ViewName} from './ViewTabs' */

export function MemoriesScreen() {
  const { t } = useLocale();
  const dispatch = useAppDispatch();
  const [view, setView] = useState(/** @type {ViewName} */ ('diary'));
  const [opened, open] = useState(/** @type {Memory | null} */ (null));
  const isAdult = useFan((fan) => stageOf(fan.mascot) === 'adult');
  const keepsLook = useFan((fan) => fan.mascot.keptLook !== null);
  const newIds = useNewIds();
  return (
    <Screen
      title={t('screens.memories')}
      onBack={useGoBack()}
      ownScroll
      footer={
        view === 'looks' &&
        keepsLook && (
          <Button
            label={t('memories.looks.follow')}
            icon={RotateCcw}
            look="raised"
            onPress={() => dispatch(fanActions.lookKept(null))}
          />
        )
      }
    >
      <ViewTabs
        views={isAdult ? ['diary', 'keepsakes', 'looks'] : ['diary', 'keepsakes']}
        value={view}
        pinned={keepsLook ? 'looks' : undefined}
        onChange={setView}
      />
      {view === 'diary' && <Diary newIds={newIds} onOpen={open} />}
      {view === 'keepsakes' && <Shelves newIds={newIds} onOpen={open} />}
      {view === 'looks' && <Looks />}
      {opened && <MemorySheet memory={opened} onClose={() => open(null)} />}
    </Screen>
  );
}
