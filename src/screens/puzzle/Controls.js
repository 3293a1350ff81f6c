import Lightbulb from 'lucide-react-native/icons/lightbulb';
import RotateCcw from 'lucide-react-native/icons/rotate-ccw';
import { useState } from 'react';
import { View } from 'react-native';
import { layout } from '../../components/basics/tokens';
import { Button } from '../../components/controls/Button';
import { Confirm } from '../../components/overlays/Confirm';
import { Dialog } from '../../components/overlays/Dialog';
import { useLocale } from '../../hooks/useLocale';
import { Coach } from './Coach';

/**
 * @param {{status: string, isFinished: boolean, onHint: () => void, onNewGame: () => void}} props
 *   A finished game has been counted, so there is nothing to ask about.
 */
export function Controls({ status, isFinished, onHint, onNewGame }) {
  const { t } = useLocale();
  const [asking, setAsking] = useState(false);
  const ask = () => (isFinished ? onNewGame() : setAsking(true));
  const close = () => setAsking(false);

  function startAgain() {
    close();
    onNewGame();
  }

  return (
    <View style={[layout.gutter, layout.stack]}>
      <View style={layout.wrap}>
        <Button grow look="raised" label={t('puzzle.hint.ask')} icon={Lightbulb} onPress={onHint} />
        <Button grow look="raised" label={t('puzzle.newGame.ask')} icon={RotateCcw} onPress={ask} />
      </View>
      <Coach status={status} />
      {asking && (
        <Dialog label={t('puzzle.newGame.ask')} onClose={close}>
          <Confirm
            question={t('puzzle.newGame.question')}
            detail={t('puzzle.newGame.detail')}
            cancelLabel={t('puzzle.newGame.cancel')}
            confirmLabel={t('puzzle.newGame.confirm')}
            onConfirm={startAgain}
            onCancel={close}
          />
        </Dialog>
      )}
    </View>
  );
}
