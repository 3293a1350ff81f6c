import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { LiveText } from '../../components/basics/LiveText';
import { layout, textWidth } from '../../components/basics/tokens';
import { Screen } from '../../components/frame/Screen';
import { AboutLink } from '../../components/talents/AboutLink';
import { TalentPicker } from '../../components/talents/TalentPicker';
import { useRoster } from '../../hooks/useContent';
import { useGoBack } from '../../hooks/useGoBack';
import { useLocale } from '../../hooks/useLocale';
import { useAppDispatch, useAppSelector } from '../../hooks/useStore';
import { fanActions } from '../../services/store/fanSlice';
import { selectFollowedIds } from '../../services/store/selectors';

const NAMES_SHOWN = 3;

/** A tap follows or unfollows at once. The favourite is always followed. */
export function FollowScreen() {
  const { t, format } = useLocale();
  const dispatch = useAppDispatch();
  const talents = useRoster()?.talents;
  const followedIds = useAppSelector(selectFollowedIds);
  const [favouriteId, ...otherIds] = followedIds;
  const names = otherIds.flatMap((id) => talents?.find((talent) => talent.id === id)?.name ?? []);
  const [tappedId, setTappedId] = useState(favouriteId);
  const tapped = talents?.find(({ id }) => id === tappedId);
  return (
    <Screen
      ownScroll
      title={t('screens.follow')}
      onBack={useGoBack()}
      footer={
        <View style={layout.wrap}>
          {tapped && <AboutLink talent={tapped} />}
          <LiveText variant="caption" tone="onFill" style={styles.summary}>
            {names.length > 0
              ? t('following.also', { names: format.people(names, NAMES_SHOWN) })
              : t('following.about')}
          </LiveText>
        </View>
      }
    >
      <TalentPicker
        selectedIds={followedIds}
        fixedId={favouriteId}
        onSelect={({ id }) => {
          setTappedId(id);
          dispatch(fanActions.followSwitched({ talentId: id, on: !otherIds.includes(id) }));
        }}
      />
    </Screen>
  );
}

const styles = StyleSheet.create({ summary: { flexGrow: 1, flexBasis: textWidth(120) } });
