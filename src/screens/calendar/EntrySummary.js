import CalendarClock from 'lucide-react-native/icons/calendar-clock';
import Clock from 'lucide-react-native/icons/clock';
import Link2Off from 'lucide-react-native/icons/link-2-off';
import MapPin from 'lucide-react-native/icons/map-pin';
import Repeat from 'lucide-react-native/icons/repeat';
import { memo } from 'react';
import { View } from 'react-native';
import { Icon } from '../../components/basics/Icon';
import { IconDisc } from '../../components/basics/IconDisc';
import { LinkedText } from '../../components/basics/LinkedText';
import { Text } from '../../components/basics/Text';
import { layout } from '../../components/basics/tokens';
import { useLocale } from '../../hooks/useLocale';
import { useAppSelector } from '../../hooks/useStore';
import { useTheme } from '../../hooks/useTheme';
import { selectNow, selectToday } from '../../services/store/selectors';
import { agencyTimeText, extentText, titleOf } from '../../utils/calendar/entryText';
import { isChanged } from '../../utils/calendar/rowText';
import { safeLink } from '../../utils/links';
import { kindOf } from './labels';

/** @param {{icon: import('../../components/basics/Icon').Glyph, children: React.ReactNode}} props */
function Fact({ icon, children }) {
  const { accent } = useTheme();
  return (
    <View style={layout.row}>
      <Icon glyph={icon} size={20} color={accent} />
      <View style={layout.rest}>{children}</View>
    </View>
  );
}

export const EntrySummary = memo(
  /** @param {{entry: import('../../utils/calendar/entry').Entry, onLink?: (link: string) => void}} props */
  function EntrySummary({ entry, onLink }) {
    const locale = useLocale();
    const { t, inLanguage } = locale;
    const hasChanged = useAppSelector((state) =>
      isChanged(entry, selectNow(state), selectToday(state)),
    );
    const { note, place } = inLanguage(entry);
    const kind = kindOf(entry);
    const agencyTime = agencyTimeText(locale, entry);
    return (
      <View style={layout.stack}>
        <View style={layout.row}>
          <IconDisc icon={kind.icon} colour={entry.colorHex} size={52} />
          <View style={layout.rest}>
            <Text variant="label" tone="accent">
              {entry.source === 'official'
                ? t('calendar.entry.official', { kind: t(kind.name) })
                : t(kind.name)}
            </Text>
            <Text variant="heading" level={3}>
              {titleOf(locale, entry)}
            </Text>
          </View>
        </View>
        <Fact icon={Clock}>
          <Text variant="strong">{extentText(locale, entry)}</Text>
          {agencyTime && (
            <Text variant="caption" tone="muted">
              {agencyTime}
            </Text>
          )}
        </Fact>
        {hasChanged && (
          <Fact icon={CalendarClock}>
            <Text variant="strong" tone="accent">
              {t('entry.changed')}
            </Text>
          </Fact>
        )}
        {entry.repeat && (
          <Fact icon={Repeat}>
            <Text>{t(`entry.repeat.${entry.repeat}`)}</Text>
          </Fact>
        )}
        {place && (
          <Fact icon={MapPin}>
            <Text>{place}</Text>
          </Fact>
        )}
        {entry.url && !safeLink(entry.url) && (
          <Fact icon={Link2Off}>
            <Text tone="muted">{t('entry.unsafeLink')}</Text>
          </Fact>
        )}
        {note && <LinkedText onOpen={onLink}>{note}</LinkedText>}
      </View>
    );
  },
);
