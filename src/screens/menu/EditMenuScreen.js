import { useIsFocused, useNavigation } from '@react-navigation/native';
import isEqual from 'lodash/isEqual';
import { useCallback, useMemo, useState } from 'react';
import { Button } from '../../components/controls/Button';
import { Screen } from '../../components/frame/Screen';
import { Confirm } from '../../components/overlays/Confirm';
import { Dialog } from '../../components/overlays/Dialog';
import { useGoBack } from '../../hooks/useGoBack';
import { useKeepMounted } from '../../hooks/useKeepMounted';
import { useLeaveWarning } from '../../hooks/useLeaveWarning';
import { useLocale } from '../../hooks/useLocale';
import { useAppDispatch, useFan } from '../../hooks/useStore';
import { fanActions } from '../../services/store/fanSlice';
import { saveNow } from '../../services/store/fanThunks';
import { menuLayout } from '../../utils/menu';
import { IconStyleSheet } from './IconStyleSheet';
import { MenuList } from './MenuList';

/** @import {Feature, MenuItem} from '../../utils/menu' */

export function EditMenuScreen() {
  const { t } = useLocale();
  const dispatch = useAppDispatch();
  const goBack = useGoBack();
  const navigation = useNavigation();
  const menu = useFan((fan) => fan.menu);
  const saved = useMemo(() => menuLayout(menu), [menu]);
  // Until the first change it shows what is saved, which another tab may alter.
  const [draft, setDraft] = useState(/** @type {MenuItem[] | null} */ (null));
  const items = draft ?? saved;
  const edit = useCallback(
    (/** @type {(items: MenuItem[]) => MenuItem[]} */ change) =>
      setDraft((last) => change(last ?? saved)),
    [saved],
  );
  const changed = !isEqual(items, saved);
  const [restyling, setRestyling] = useState(/** @type {Feature | null} */ (null));
  const [leaving, setLeaving] = useState(/** @type {'saving' | 'asking' | null} */ (null));
  const restyled = items.find(({ featureKey }) => featureKey === restyling);
  // The system's Back can't be refused, so the question is asked over the next screen.
  useKeepMounted(changed);
  useLeaveWarning(changed);
  const hasLeft = !useIsFocused();

  function discard() {
    setDraft(null);
    if (!hasLeft) goBack();
  }

  function keepEditing() {
    setLeaving(null);
    if (hasLeft) navigation.navigate('editMenu');
  }

  async function save() {
    setLeaving('saving');
    dispatch(fanActions.menuSaved(items));
    await dispatch(saveNow());
    goBack();
  }

  return (
    <Screen
      ownScroll
      title={t('screens.editMenu')}
      onBack={() => (changed ? setLeaving('asking') : goBack())}
      footer={
        <Button
          label={t('common.save')}
          look="raised"
          disabled={leaving === 'saving'}
          onPress={save}
        />
      }
    >
      <MenuList items={items} onEdit={edit} onRestyle={setRestyling} />
      {restyled && !hasLeft && (
        <IconStyleSheet
          item={restyled}
          onChoose={(iconStyleId, forAll) =>
            setDraft(
              items.map((item) => (forAll || item === restyled ? { ...item, iconStyleId } : item)),
            )
          }
          onClose={() => setRestyling(null)}
        />
      )}
      {changed && (leaving === 'asking' || hasLeft) && (
        <Dialog label={t('menu.discardQuestion')} onClose={keepEditing}>
          <Confirm
            question={t('menu.discardQuestion')}
            confirmLabel={t('menu.discard')}
            cancelLabel={t('menu.keepEditing')}
            onConfirm={discard}
            onCancel={keepEditing}
          />
        </Dialog>
      )}
    </Screen>
  );
}
