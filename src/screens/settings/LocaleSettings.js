import CalendarDays from 'lucide-react-native/icons/calendar-days';
import Clock from 'lucide-react-native/icons/clock';
import Languages from 'lucide-react-native/icons/languages';
import { ErrorText } from '../../components/basics/ErrorText';
import { useLocale } from '../../hooks/useLocale';
import { useAppDispatch, useAppSelector, useFan } from '../../hooks/useStore';
import { fanActions } from '../../services/store/fanSlice';
import { LANGUAGES } from '../../utils/locale/languages';
import { ChoiceRow } from './ChoiceRow';

/** Sunday, Monday and Saturday. */
const WEEK_STARTS = [0, 1, 6];

export function LocaleSettings() {
  const dispatch = useAppDispatch();
  const { t, format, language, weekStart, uses24HourClock } = useLocale();
  const preferences = useFan((fan) => fan.preferences);
  const languageFailed = useAppSelector(({ device }) => device.languageFailed);
  /** @param {Partial<typeof preferences>} change */
  const choose = (change) => dispatch(fanActions.preferenceChosen(change));
  return (
    <>
      <ChoiceRow
        label={t('settings.locale.language')}
        icon={Languages}
        values={Object.keys(LANGUAGES)}
        nameOf={(code) => LANGUAGES[code].name}
        chosen={preferences.language}
        inUse={language}
        onChoose={(value) => choose({ language: value })}
      />
      {languageFailed && <ErrorText>{t('settings.locale.notLoaded')}</ErrorText>}
      <ChoiceRow
        label={t('settings.locale.weekStart')}
        icon={CalendarDays}
        values={WEEK_STARTS}
        nameOf={(day) => format.weekdays[day]}
        chosen={preferences.weekStart}
        inUse={weekStart}
        onChoose={(value) => choose({ weekStart: value })}
      />
      <ChoiceRow
        label={t('settings.locale.clock')}
        icon={Clock}
        values={[false, true]}
        nameOf={(is24) => t(is24 ? 'settings.locale.hours24' : 'settings.locale.hours12')}
        chosen={preferences.uses24HourClock}
        inUse={uses24HourClock}
        onChoose={(value) => choose({ uses24HourClock: value })}
      />
    </>
  );
}
