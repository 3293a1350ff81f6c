import Shirt from 'lucide-react-native/icons/shirt';
import UserRound from 'lucide-react-native/icons/user-round';
import { useState } from 'react';
import { View } from 'react-native';
import { layout } from '../../../components/basics/tokens';
import { Chip } from '../../../components/controls/Chip';
import { OptionSheet } from '../../../components/overlays/OptionSheet';
import { Face } from '../../../components/talents/Face';
import { useLocale } from '../../../hooks/useLocale';
import { originalIfAlike, outfitIdOf } from '../../../utils/camera/subject';

/**
 * @param {{
 *   subject: NonNullable<import('./useFigure').Posing['subject']>,
 *   choose: import('./useSetup').Setup['choose'],
 * }} props
 */
export function SubjectBar({ subject: { talents, talent, outfits, outfit }, choose }) {
  const { t } = useLocale();
  const [open, setOpen] = useState(/** @type {'talent' | 'outfit' | null} */ (null));
  const onClose = () => setOpen(null);

  /** @param {import('../../../utils/roster').Outfit} each */
  function nameOf(each) {
    const original = originalIfAlike(each, outfits);
    if (original) return t('camera.outfit.withOriginal', { name: each.name, original });
    return each.name || t('camera.outfit.unnamed');
  }

  return (
    <View style={layout.wrap}>
      <Chip
        opens
        active
        icon={UserRound}
        picture={<Face talent={talent} size={30} />}
        label={talent.name}
        onPress={() => setOpen('talent')}
      />

      <Chip opens active icon={Shirt} label={nameOf(outfit)} onPress={() => setOpen('outfit')} />

      {open === 'talent' && (
        <OptionSheet
          title={t('camera.chooseTalent')}
          options={talents}
          // The camera can't wait under another screen, so the shot would be lost.
          staysHere
          chosenId={talent.id}
          onChoose={(chosen) => choose({ talentId: chosen?.id })}
          onClose={onClose}
        />
      )}
      {open === 'outfit' && (
        <OptionSheet
          title={t('camera.outfit.choose')}
          options={outfits.map((each) => ({ ...each, id: outfitIdOf(each), name: nameOf(each) }))}
          chosenId={outfitIdOf(outfit)}
          onChoose={(chosen) => choose({ outfitId: chosen?.id })}
          onClose={onClose}
        />
      )}
    </View>
  );
}
