import Trash from 'lucide-react-native/icons/trash';
import { useState } from 'react';
import { View } from 'react-native';
import { ErrorText } from '../../../components/basics/ErrorText';
import { layout } from '../../../components/basics/tokens';
import { Button } from '../../../components/controls/Button';
import { Confirm } from '../../../components/overlays/Confirm';
import { SheetPage } from '../../../components/overlays/Sheet';
import { useLocale } from '../../../hooks/useLocale';
import { useAppDispatch, useAppSelector } from '../../../hooks/useStore';
import { fanActions } from '../../../services/store/fanSlice';
import { saveNow } from '../../../services/store/fanThunks';
import { selectToday } from '../../../services/store/selectors';
import { STEPS } from '../../../utils/tickets/round';
import { readRoundDraft } from '../../../utils/tickets/roundDraft';
import { RoundFields } from './RoundFields';

/** @type {import('../../../utils/tickets/roundDraft').RoundErrors} */
const NO_ERRORS = { steps: {} };

/**
 * @param {{
 *   page: import('../useRoundSheet').EditorPage,
 *   question: React.ReactNode,
 *   show: (page: import('../useRoundSheet').Page | null) => void,
 *   onClose: () => void,
 * }} props A `question` takes the place of its buttons.
 */
export function RoundEditor({ page, question, show, onClose }) {
  const { id, isNew, draft } = page;
  const { t, format } = useLocale();
  const dispatch = useAppDispatch();
  const today = useAppSelector(selectToday);
  const [wasRefused, setWasRefused] = useState(false);
  const [isDeleting, setIsDeleting] = useState(false);
  const errors = wasRefused ? readRoundDraft(draft, id).errors : NO_ERRORS;
  const faults = format.list([
    .../** @type {const} */ (['event', 'title', 'url', 'dates']).map(
      (field) => errors[field] && t(`tickets.fields.${field}`),
    ),
    ...STEPS.map((step) => errors.steps[step] && t(`tickets.step.${step}`)),
  ]);

  async function save() {
    const { round: valid } = readRoundDraft(draft, id);
    if (!valid) return setWasRefused(true);
    dispatch(fanActions.ownRoundSaved({ round: valid, now: Date.now() }));
    await dispatch(saveNow());
    show({ name: 'round', id });
  }

  async function remove() {
    dispatch(fanActions.ownRoundDeleted(id));
    await dispatch(saveNow());
    show(null);
  }

  const buttons = isDeleting ? (
    <Confirm
      question={t('tickets.editor.deleteQuestion')}
      detail={t('tickets.editor.deleteDetail')}
      confirmLabel={t('common.delete')}
      onConfirm={remove}
      onCancel={() => setIsDeleting(false)}
    />
  ) : (
    <>
      {faults !== '' && <ErrorText>{t('calendar.notSaved.several', { fields: faults })}</ErrorText>}
      <View style={layout.wrap}>
        {!isNew && (
          <Button
            grow
            look="danger"
            label={t('common.delete')}
            icon={Trash}
            onPress={() => setIsDeleting(true)}
          />
        )}
        <Button grow label={t('common.save')} onPress={save} />
      </View>
    </>
  );

  return (
    <SheetPage
      title={t(isNew ? 'tickets.editor.new' : 'tickets.editor.edit')}
      onClose={onClose}
      footer={question || buttons}
    >
      <RoundFields
        {...{ draft, errors, today }}
        onChange={(change) => show({ ...page, draft: { ...draft, ...change } })}
      />
    </SheetPage>
  );
}
