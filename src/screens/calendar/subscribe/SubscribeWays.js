import CalendarPlus from 'lucide-react-native/icons/calendar-plus';
import ExternalLink from 'lucide-react-native/icons/external-link';
import Share from 'lucide-react-native/icons/share-2';
import { useState } from 'react';
import { Platform, StyleSheet, View } from 'react-native';
import { ErrorText } from '../../../components/basics/ErrorText';
import { LiveText } from '../../../components/basics/LiveText';
import { Text } from '../../../components/basics/Text';
import { radius, space } from '../../../components/basics/tokens';
import { Button } from '../../../components/controls/Button';
import { useLocale } from '../../../hooks/useLocale';
import { usePlatform } from '../../../hooks/usePlatform';
import { useTheme } from '../../../hooks/useTheme';
import { reportError } from '../../../services/diagnostics/logs';
import { googleCalendarLink, webcalLink } from '../../../utils/calendar/subscription';

const APP = /** @type {const} */ ({ name: 'app', icon: CalendarPlus, linkTo: webcalLink });
const GOOGLE = /** @type {const} */ ({
  name: 'google',
  icon: ExternalLink,
  linkTo: googleCalendarLink,
});

/** @param {{address: string}} props */
export function SubscribeWays({ address }) {
  const { t } = useLocale();
  const { well } = useTheme();
  const { openLink, share } = usePlatform();
  const [outcome, setOutcome] = useState('');
  // Android opens a webcal: link only if the fan has installed an app for it.
  const ways = Platform.OS === 'android' ? [GOOGLE, APP] : [APP, GOOGLE];

  /** @param {string} link */
  function open(link) {
    setOutcome('');
    openLink(link).catch((error) => {
      reportError('calendar.subscribe', error);
      setOutcome('unopened');
    });
  }

  const shareAddress = () =>
    share({ title: t('calendar.sheet.subscribe'), message: address }).then(setOutcome, (error) => {
      reportError('calendar.shareFeed', error);
      setOutcome('unshared');
    });

  return (
    <>
      <View style={styles.group}>
        {ways.map(({ name, icon, linkTo }, index) => (
          <Button
            key={name}
            label={t(`exporting.subscribe.${name}`)}
            icon={icon}
            look={index === 0 ? 'filled' : 'soft'}
            onPress={() => open(linkTo(address))}
          />
        ))}
        {outcome === 'unopened' && <ErrorText>{t('exporting.subscribe.unopened')}</ErrorText>}
      </View>
      <View style={styles.group}>
        <Text variant="caption" tone="muted">
          {t('exporting.subscribe.byHand')}
        </Text>
        <View style={[styles.address, { backgroundColor: well }]}>
          <Text variant="caption" selectable>
            {address}
          </Text>
        </View>
        {outcome === 'copied' && (
          <LiveText variant="label">{t('exporting.subscribe.copied')}</LiveText>
        )}
        {outcome === 'unshared' && <ErrorText>{t('exporting.subscribe.unshared')}</ErrorText>}
        <Button
          label={t('exporting.subscribe.share')}
          icon={Share}
          look="soft"
          onPress={shareAddress}
        />
      </View>
    </>
  );
}

const styles = StyleSheet.create({
  group: { gap: space.sm },
  address: { padding: space.md, borderRadius: radius.sm },
});
