import { Later } from '../../../components/basics/Later';
import { usePart } from '../../../hooks/useContent';
import { useLocale } from '../../../hooks/useLocale';
import { useAppSelector } from '../../../hooks/useStore';
import { ROSTER } from '../../../services/content/partNames';
import { selectCelebrants } from './celebrants';
import { Greeting } from './Greeting';
import { Party } from './Party';

/** A launch reads no content, so a birthday is found just after it. */
function RosterReader() {
  usePart(ROSTER);
  return null;
}

export function Header() {
  const { inLanguage } = useLocale();
  const celebrants = useAppSelector(selectCelebrants);
  return (
    <>
      {celebrants ? <Party celebrants={celebrants.map(inLanguage)} /> : <Greeting />}
      <Later>
        <RosterReader />
      </Later>
    </>
  );
}
