import Hourglass from 'lucide-react-native/icons/hourglass';
import Share2 from 'lucide-react-native/icons/share-2';
import { useRef, useState } from 'react';
import { View } from 'react-native';
import { useLocale } from '../../hooks/useLocale';
import { usePlatform } from '../../hooks/usePlatform';
import { reportAs } from '../../services/diagnostics/logs';
import { localDate } from '../../utils/dates';
import { layout } from '../basics/tokens';
import { Button } from '../controls/Button';
import { ShareNotice } from './ShareNotice';
import { useCardSender } from './useCardSender';

/** @import {ButtonProps} from '../controls/Button' */

/**
 * Shares a card, or downloads it where files can't be shared. It opens no Modal, so it can sit in
 * one. An `iconOnly` one belongs at the end of a row, since its notices show to its left.
 *
 * @param {{card: import('./types').Card} & Partial<Pick<ButtonProps, 'label' | 'look' | 'iconOnly' | 'grow'>>} props
 */
export function ShareButton({ card, label, look, iconOnly, grow }) {
  const { t } = useLocale();
  const { photoExport } = usePlatform();
  const { send, easel } = useCardSender();
  const [state, setState] = useState(/** @type {string | null} */ (null));
  const isBusy = useRef(false);

  /** @param {import('../../services/platform/camera/types').Shot} shot */
  async function deliver({ uri, extension }) {
    const name = `idol-fan-${card.kind}-${localDate(Date.now())}.${extension}`;
    const outcome = await photoExport.share(uri, name);
    return outcome === 'unavailable' ? photoExport.save(uri, name) : outcome;
  }

  async function share() {
    if (isBusy.current) return;
    isBusy.current = true;
    setState('busy');
    setState(await send(card, deliver).catch(reportAs('card.share', 'failed')));
    isBusy.current = false;
  }

  return (
    <View style={[layout.tight, grow && layout.grow]}>
      <Button
        {...{ look, iconOnly }}
        label={label ?? t('common.share')}
        icon={state === 'busy' ? Hourglass : Share2}
        onPress={share}
      />
      {(state === 'downloaded' || state === 'needsTap' || state === 'failed') && (
        <ShareNotice about={state} beside={iconOnly} onExpired={setState} />
      )}
      {easel}
    </View>
  );
}
