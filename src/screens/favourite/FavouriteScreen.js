import { useNavigation } from '@react-navigation/native';
import { useEffect, useEffectEvent, useState } from 'react';
import { View } from 'react-native';
import { LiveText } from '../../components/basics/LiveText';
import { layout } from '../../components/basics/tokens';
import { Button } from '../../components/controls/Button';
import { Screen } from '../../components/frame/Screen';
import { AboutLink } from '../../components/talents/AboutLink';
import { TalentPicker } from '../../components/talents/TalentPicker';
import { useFavourite } from '../../hooks/useContent';
import { useGoBack } from '../../hooks/useGoBack';
import { useIsCovered } from '../../hooks/useIsCovered';
import { useLocale } from '../../hooks/useLocale';
import { useAppDispatch, useFan } from '../../hooks/useStore';
import { useColourPreview } from '../../hooks/useTheme';
import { deviceActions } from '../../services/store/deviceSlice';
import { fanActions } from '../../services/store/fanSlice';
import { saveNow } from '../../services/store/fanThunks';

export function FavouriteScreen() {
  const { t, inLanguage } = useLocale();
  const dispatch = useAppDispatch();
  const { navigate } = useNavigation();
  const goBack = useGoBack();
  const previewColour = useColourPreview();
  const favourite = useFavourite();
  const isRemoved = useFan((fan) => fan.profile.favoriteRemoved);
  const [chosen, setChosen] = useState(
    /** @type {import('../../utils/roster').Talent | null} */ (null),
  );
  const [saving, setSaving] = useState(false);
  const shown = chosen ? inLanguage(chosen) : favourite;

  // An unsaved choice waits here while the fan reads a talent's page, and its colour goes nowhere.
  const isCovered = useIsCovered();
  const matchColour = useEffectEvent(() => {
    if (chosen && isCovered) dispatch(deviceActions.previewEnded());
    else if (chosen) previewColour(chosen.colorHex);
  });
  useEffect(() => matchColour(), [isCovered]);

  async function save() {
    setSaving(true);
    if (chosen) dispatch(fanActions.favouriteSaved(chosen));
    await dispatch(saveNow());
    goBack();
  }

  return (
    <Screen
      ownScroll
      title={t('screens.favourite')}
      onBack={goBack}
      action={
        <Button label={t('screens.follow')} look="raised" onPress={() => navigate('follow')} />
      }
      footer={
        <>
          <LiveText tone="onFill" centred>
            {t('favourite.glowingFor', { name: shown.name })}
          </LiveText>
          <View style={layout.wrap}>
            {(chosen || !isRemoved) && <AboutLink talent={shown} />}
            <Button
              label={t('common.save')}
              look="raised"
              grow
              disabled={!chosen || saving}
              onPress={save}
            />
          </View>
        </>
      }
    >
      <TalentPicker
        selectedIds={[shown.id]}
        onSelect={(talent) => {
          setChosen(talent);
          previewColour(talent.colorHex);
        }}
      />
    </Screen>
  );
}
