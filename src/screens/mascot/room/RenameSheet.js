import { useState } from 'react';
import { Button } from '../../../components/controls/Button';
import { TextField } from '../../../components/controls/TextField';
import { Confirm } from '../../../components/overlays/Confirm';
import { Sheet, SheetPage } from '../../../components/overlays/Sheet';
import { useLeaveWarning } from '../../../hooks/useLeaveWarning';
import { useLocale } from '../../../hooks/useLocale';
import { useAppDispatch, useFan } from '../../../hooks/useStore';
import { fanActions } from '../../../services/store/fanSlice';
import { TEXT_RULES, readTypedText } from '../../../utils/typedText';

const RULE = TEXT_RULES.mascotName;

/** @param {{onClose: () => void}} props */
export function RenameSheet({ onClose }) {
  const { t } = useLocale();
  const dispatch = useAppDispatch();
  const name = useFan((fan) => fan.mascot.name);
  const [typed, setTyped] = useState(name);
  const [isChecked, setChecked] = useState(false);
  const [isAsking, setAsking] = useState(false);
  const { value, error } = readTypedText(typed, RULE);
  const hasUnsaved = value !== name && error !== 'empty';
  useLeaveWarning(hasUnsaved);

  function save() {
    if (error) return setChecked(true);
    dispatch(fanActions.mascotRenamed(value));
    onClose();
  }

  const close = () => (hasUnsaved ? setAsking(true) : onClose());
  const footer = isAsking ? (
    <Confirm
      question={t('menu.discardQuestion')}
      confirmLabel={t('menu.discard')}
      cancelLabel={t('menu.keepEditing')}
      onConfirm={onClose}
      onCancel={() => setAsking(false)}
    />
  ) : (
    <Button label={t('common.save')} onPress={save} />
  );
  return (
    <Sheet label={t('room.rename')} onClose={close}>
      <SheetPage title={t('room.rename')} onClose={close} footer={footer}>
        <TextField
          label={t('onboarding.mascotName')}
          rule={RULE}
          value={typed}
          onChangeText={setTyped}
          error={
            isChecked && error ? t(`onboarding.nameError.${error}`, { max: RULE.max }) : undefined
          }
          autoFocus
          autoCorrect={false}
          enterKeyHint="done"
          onSubmitEditing={save}
        />
      </SheetPage>
    </Sheet>
  );
}
