import Camera from 'lucide-react-native/icons/camera';
import Check from 'lucide-react-native/icons/check';
import Download from 'lucide-react-native/icons/download';
import Hourglass from 'lucide-react-native/icons/hourglass';
import Share2 from 'lucide-react-native/icons/share-2';
import Trash from 'lucide-react-native/icons/trash';
import { useState } from 'react';
import { View } from 'react-native';
import { layout } from '../../../components/basics/tokens';
import { Button } from '../../../components/controls/Button';
import { Screen } from '../../../components/frame/Screen';
import { Confirm } from '../../../components/overlays/Confirm';
import { Dialog } from '../../../components/overlays/Dialog';
import { useLeaveWarning } from '../../../hooks/useLeaveWarning';
import { useLocale } from '../../../hooks/useLocale';
import { useAppDispatch } from '../../../hooks/useStore';
import { markSaved } from '../../../services/photos/library';
import { useHardwareBack } from '../useHardwareBack';
import { DeleteDialog } from './DeleteDialog';
import { PillSwitch } from '../PillSwitch';
import { PhotoNotice } from './PhotoNotice';
import { Print } from './Print';
import { useExport } from './useExport';

/**
 * @param {object} props
 * @param {import('../../../utils/camera/photos').Photo} props.photo
 * @param {string | null | undefined} props.uri Null if its file can't be found.
 * @param {{keepFailure: {isFull: boolean} | null, keep: (isSaved: boolean) => void}} [props.fresh] For a photo just taken.
 * @param {() => void} props.onClose
 */
export function PhotoPreview({ photo, uri, fresh, onClose }) {
  const { t } = useLocale();
  const dispatch = useAppDispatch();
  const { form, setForm, easel, outcome, underway, isSaved, savedHere, save, saveAgain, share } =
    useExport(photo, uri);
  const [asking, setAsking] = useState(/** @type {'delete' | 'leave' | null} */ (null));
  const isOnlyCopy = Boolean(fresh?.keepFailure) && savedHere.length === 0;
  const saveIcon = isSaved ? Check : Download;
  const leave = () => (isOnlyCopy ? setAsking('leave') : onClose());
  const cancel = () => setAsking(null);
  function keepAgain() {
    fresh?.keep(savedHere.includes('bare'));
    if (savedHere.includes('print')) dispatch(markSaved(photo, 'print'));
  }
  useHardwareBack(leave);
  useLeaveWarning(isOnlyCopy);

  return (
    <Screen
      title={t('camera.preview.title')}
      onBack={leave}
      action={
        <Button
          iconOnly
          look="raised"
          label={t('common.delete')}
          icon={Trash}
          onPress={() => setAsking('delete')}
        />
      }
    >
      {uri && <Print uri={uri} photo={photo} bare={form === 'bare'} />}
      {uri && (
        <PillSwitch
          small
          labels={{ print: t('camera.form.print'), bare: t('camera.form.bare') }}
          chosen={form}
          onChoose={setForm}
        />
      )}
      {uri === null && <PhotoNotice about="missing" />}
      {fresh?.keepFailure && (
        <PhotoNotice
          about={fresh.keepFailure.isFull ? 'noRoom' : 'keepFailed'}
          action={{ label: t('camera.tryAgain'), onPress: keepAgain }}
        />
      )}
      {outcome && outcome !== 'offered' && (
        <PhotoNotice
          about={outcome}
          action={
            outcome === 'alreadySaved' && {
              label: t('camera.preview.saveAgain'),
              onPress: saveAgain,
            }
          }
        />
      )}
      {uri && (
        <View style={layout.wrap}>
          <Button
            grow
            look="raised"
            label={t(isSaved ? 'camera.preview.saved' : 'common.save')}
            icon={underway === 'save' ? Hourglass : saveIcon}
            onPress={save}
          />
          <Button
            grow
            look="raised"
            label={t('common.share')}
            icon={underway === 'share' ? Hourglass : Share2}
            onPress={share}
          />
          {easel}
        </View>
      )}
      {fresh && (
        <Button look="bare" label={t('camera.preview.retake')} icon={Camera} onPress={leave} />
      )}
      {asking === 'delete' && (
        <DeleteDialog photos={[photo]} onDeleted={onClose} onCancel={cancel} />
      )}
      {asking === 'leave' && (
        <Dialog label={t('camera.discard.question')} onClose={cancel}>
          <Confirm
            question={t('camera.discard.question')}
            detail={t('camera.discard.detail')}
            confirmLabel={t('camera.discard.confirm')}
            onConfirm={onClose}
            onCancel={cancel}
          />
        </Dialog>
      )}
    </Screen>
  );
}
