import { IconDisc } from '../../components/basics/IconDisc';
import { Face } from '../../components/talents/Face';
import { useRoster } from '../../hooks/useContent';
import { kindOf } from './labels';

/**
 * An entry's kind on its colour, or the face of the one whose birthday it is.
 *
 * @param {{entry: import('../../utils/calendar/entry').Entry, size: number}} props
 */
export function EntryBadge({ entry, size }) {
  const { kind, talentIds, colorHex } = entry;
  const roster = useRoster(kind === 'birthday' && talentIds.length === 1);
  const talent = roster?.talents.find(({ id }) => id === talentIds[0]);
  if (talent?.portraitUrl) return <Face talent={talent} size={size} />;
  return <IconDisc icon={kindOf(entry).icon} colour={colorHex} size={size} />;
}
