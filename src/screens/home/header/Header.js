import { Later } from '../../../components/basics/Later';
import { useOfficialEntries, usePart } from '../../../hooks/useContent';
import { useLocale } from '../../../hooks/useLocale';
import { useAppSelector } from '../../../hooks/useStore';
import { ROSTER } from '../../../services/content/partNames';
import { selectToday } from '../../../services/store/selectors';
import { monthOf } from '../../../utils/dates';
import { selectCelebrants } from './celebrants';
import { Greeting } from './Greeting';
import { Party } from './Party';

/** A launch reads no content, so a birthday is found just after it. */
function BirthdayReader() {
  usePart(ROSTER);
  useOfficialEntries(monthOf(useAppSelector(selectToday)));
  return null;
}

export function Header() {
  const { inLanguage } = useLocale();
  const celebrants = useAppSelector(selectCelebrants);
  return (
    <>
      {celebrants ? <Party celebrants={celebrants.map(inLanguage)} /> : <Greeting />}
      <Later>
        <BirthdayReader />
      </Later>
    </>
  );
}
