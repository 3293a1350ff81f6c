import { useState } from 'react';
import { View } from 'react-native';
import { ShareButton } from '../../components/cards/ShareButton';
import { Screen } from '../../components/frame/Screen';
import { Sheet, SheetPage } from '../../components/overlays/Sheet';
import { useFavourite } from '../../hooks/useContent';
import { useGoBack } from '../../hooks/useGoBack';
import { useLocale } from '../../hooks/useLocale';
import { Giver } from './Giver';
import { RevealButton } from './RevealButton';
import { Slip, UnfoldingSlip } from './Slip';
import { useFortune } from './useFortune';
import { WeekCard } from './WeekCard';

/** @import {Reading} from '../../utils/fortune/history' */

export function FortuneScreen() {
  const { t } = useLocale();
  const { today, readings, reading, fresh, shaking, reveal } = useFortune();
  const talent = useFavourite();
  const [reread, setReread] = useState(/** @type {Reading | null} */ (null));
  const close = () => setReread(null);
  const shown = shaking ? undefined : reading;
  const TodaysSlip = fresh ? UnfoldingSlip : Slip;

  return (
    <Screen title={t('screens.fortune')} onBack={useGoBack()}>
      <Giver rank={shown?.rank} />
      <View>
        {!shown && <RevealButton today={today} drawn={reading} onPress={reveal} />}
        {/* A browser reads out only a status that was there before its content. */}
        <View role="status">{shown && <TodaysSlip reading={shown} />}</View>
      </View>
      {shown && <ShareButton look="raised" card={{ kind: 'fortune', reading: shown, talent }} />}
      <WeekCard {...{ today, readings }} todayHidden={!shown} onOpen={setReread} />
      {reread && (
        <Sheet label={t('fortune.yours')} onClose={close}>
          <SheetPage title={t('fortune.yours')} onClose={close}>
            <Slip reading={reread} />
            <ShareButton card={{ kind: 'fortune', reading: reread, talent }} />
          </SheetPage>
        </Sheet>
      )}
    </Screen>
  );
}
