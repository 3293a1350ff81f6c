import { StyleSheet, View } from 'react-native';
import { SparkleBurst } from '../../components/art/SparkleBurst';
import { Text } from '../../components/basics/Text';
import { layout, radius } from '../../components/basics/tokens';
import { ShareButton } from '../../components/cards/ShareButton';
import { Button } from '../../components/controls/Button';
import { MascotFigure } from '../../components/mascot/MascotFigure';
import { Dialog } from '../../components/overlays/Dialog';
import { useLocale } from '../../hooks/useLocale';
import { useReducedMotion } from '../../hooks/useReducedMotion';
import { useAppDispatch, useFan } from '../../hooks/useStore';
import { useTheme } from '../../hooks/useTheme';
import { fanActions } from '../../services/store/fanSlice';
import { appearanceOf } from '../../utils/mascot/appearance';
import { stageOf } from '../../utils/mascot/growth';

const GROW = /** @type {const} */ ({ kind: 'grow', id: 1 });

export function GrowthDialog() {
  const { t, format } = useLocale();
  const dispatch = useAppDispatch();
  const { fill, spotlight, hairline } = useTheme();
  const still = useReducedMotion();
  const mascot = useFan((fan) => fan.mascot);
  const { name, grownWith } = mascot;
  const headline = t('mascot.grew', { name, context: stageOf({ grownWith }) });
  const trait = grownWith[grownWith.length - 1];
  const close = () => dispatch(fanActions.growthCelebrated());
  return (
    <Dialog label={headline} onClose={close}>
      <View
        style={[layout.centre, styles.picture, { backgroundColor: fill, borderColor: hairline }]}
      >
        <SparkleBurst />
        <MascotFigure
          appearance={appearanceOf(mascot)}
          still={still}
          feeling="happy"
          reaction={GROW}
          size={190}
          live={false}
          backdrop={spotlight}
        />
      </View>
      <Text variant="title" level={2} centred>
        {headline}
      </Text>
      <Text tone="muted" centred>
        {format.sentences([t(`mascot.mark.${trait}`), t('mascot.unique')])}
      </Text>
      <Button label={t('mascot.hooray')} onPress={close} />
      <ShareButton look="soft" card={{ kind: 'growth' }} />
    </Dialog>
  );
}

const styles = StyleSheet.create({
  picture: { height: 260, borderRadius: radius.md, borderWidth: 1, overflow: 'hidden' },
});
