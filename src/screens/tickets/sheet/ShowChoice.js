import Square from 'lucide-react-native/icons/square';
import SquareCheck from 'lucide-react-native/icons/square-check';
import { useState } from 'react';
import { ActivityIndicator, StyleSheet, View } from 'react-native';
import { ErrorText } from '../../../components/basics/ErrorText';
import { Icon } from '../../../components/basics/Icon';
import { Text } from '../../../components/basics/Text';
import { layout, radius, space } from '../../../components/basics/tokens';
import { Button } from '../../../components/controls/Button';
import { Touchable } from '../../../components/controls/Touchable';
import { useLocale } from '../../../hooks/useLocale';
import { useAppSelector } from '../../../hooks/useStore';
import { useTheme } from '../../../hooks/useTheme';
import { selectToday } from '../../../services/store/selectors';
import { whenText } from '../../../utils/calendar/entryText';

/** @import {Entry} from '../../../utils/calendar/entry' */

/** @param {{show: Entry}} props */
export function ShowText({ show }) {
  const locale = useLocale();
  const today = useAppSelector(selectToday);
  const { title, place } = locale.inLanguage(show);
  return (
    <View style={layout.rest}>
      <Text variant="strong">{title}</Text>
      <Text variant="caption" tone="muted">
        {locale.format.list([whenText(locale, show, today), place])}
      </Text>
    </View>
  );
}

/**
 * Asks which of a round's shows the fan has a seat for.
 *
 * @param {{shows?: Entry[], onChoose: (shows: Entry[]) => void}} props
 */
export function ShowChoice({ shows, onChoose }) {
  const { t } = useLocale();
  const { well, accent, muted } = useTheme();
  const [switched, setSwitched] = useState(/** @type {Record<string, boolean>} */ ({}));
  const [wasRefused, setWasRefused] = useState(false);
  if (!shows) return <ActivityIndicator aria-label={t('common.loading')} color={accent} />;
  const chosen = shows.filter(({ id }) => switched[id]);
  const lacksOne = chosen.length === 0;
  return (
    <View style={layout.stack}>
      <View role="status" accessible>
        <Text variant="heading">{t('tickets.shows.which')}</Text>
        <Text variant="caption" tone="muted">
          {t('tickets.shows.willBeGoing')}
        </Text>
      </View>
      {shows.map((show) => {
        const on = chosen.includes(show);
        return (
          <Touchable
            key={show.id}
            role="checkbox"
            aria-checked={on}
            onPress={() => setSwitched({ ...switched, [show.id]: !on })}
            style={[layout.row, styles.option, { backgroundColor: well }]}
          >
            <Icon glyph={on ? SquareCheck : Square} size={24} color={on ? accent : muted} />
            <ShowText show={show} />
          </Touchable>
        );
      })}
      {wasRefused && lacksOne && <ErrorText>{t('tickets.shows.chooseOne')}</ErrorText>}
      <Button
        label={t('common.save')}
        onPress={() => (lacksOne ? setWasRefused(true) : onChoose(chosen))}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  option: { paddingHorizontal: space.md, paddingVertical: space.sm, borderRadius: radius.sm },
});
