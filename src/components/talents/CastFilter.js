import User from 'lucide-react-native/icons/user';
import Users from 'lucide-react-native/icons/users';
import { useEffect, useMemo, useState } from 'react';
import { useLocale } from '../../hooks/useLocale';
import { useAppSelector } from '../../hooks/useStore';
import { selectFollowedIds } from '../../services/store/selectors';
import { castOptions, chosenIn } from '../../utils/cast';
import { Chip } from '../controls/Chip';
import { OptionSheet } from '../overlays/OptionSheet';

/** @import {Cast, CastChoice} from '../../utils/cast' */

/** A manifest's ids are trimmed, so no talent has this one. */
const FOLLOWED = ' followed';

/**
 * The Unit and Talent chips, offering only those that would leave something in the list.
 *
 * @param {{
 *   roster: import('../../utils/roster').Roster,
 *   items: Cast[],
 *   value: CastChoice,
 *   onChange: (value: CastChoice) => void,
 * }} props `items` are those that the screen's other filters leave.
 */
export function CastFilter({ roster, items, value, onChange }) {
  const { t } = useLocale();
  const [open, setOpen] = useState(/** @type {'unit' | 'talent' | null} */ (null));
  const everyoneFollowed = useAppSelector(selectFollowedIds);
  const { unitId, talentId, followedIds } = value;
  const { unit, talent } = useMemo(
    () => chosenIn(roster, { unitId, talentId }),
    [roster, unitId, talentId],
  );
  const options = useMemo(
    () => open && castOptions(roster, items, { unitId, talentId, followedIds }),
    [open, roster, items, unitId, talentId, followedIds],
  );

  // Whoever a sync removes is forgotten, or they would come back as a filter with a later one.
  // The fan may also follow someone while the list waits under their page.
  const followedNow = followedIds && everyoneFollowed;
  useEffect(() => {
    if (unit?.id !== unitId || talent?.id !== talentId || followedNow !== followedIds) {
      onChange({ unitId: unit?.id, talentId: talent?.id, followedIds: followedNow });
    }
  }, [unit, talent, followedNow, unitId, talentId, followedIds, onChange]);

  const close = () => setOpen(null);
  return (
    <>
      <Chip
        opens
        icon={Users}
        label={unit?.name ?? t('talents.allUnits')}
        active={Boolean(unit)}
        onPress={() => setOpen('unit')}
      />
      <Chip
        opens
        icon={User}
        label={talent?.name ?? t(followedIds ? 'following.chip' : 'talents.allTalents')}
        active={Boolean(talent ?? followedIds)}
        onPress={() => setOpen('talent')}
      />
      {options && open === 'unit' && (
        <OptionSheet
          title={t('talents.unit')}
          anyLabel={t('talents.anyUnit')}
          options={options.units}
          chosenId={unit?.id}
          onChoose={(chosen) => onChange({ unitId: chosen?.id, talentId, followedIds })}
          onClose={close}
        />
      )}
      {options && open === 'talent' && (
        <OptionSheet
          title={t('talents.talent')}
          anyLabel={t('talents.anyTalent')}
          options={[{ id: FOLLOWED, name: t('following.everyone') }, ...options.talents]}
          chosenId={followedIds ? FOLLOWED : talent?.id}
          onChoose={(chosen) =>
            onChange(
              chosen?.id === FOLLOWED
                ? { unitId, followedIds: everyoneFollowed }
                : { unitId, talentId: chosen?.id },
            )
          }
          onClose={close}
        />
      )}
    </>
  );
}
