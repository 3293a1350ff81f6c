import { useState } from 'react';
import { useLocale } from '../../hooks/useLocale';
import { Button } from '../controls/Button';

/**
 * The first few of each kind of notice, so that a fan who was long away can still reach what is below.
 *
 * @param {{groups: React.ReactElement[][], atFirst: number}} props
 */
export function NoticeGroups({ groups, atFirst }) {
  const { t } = useLocale();
  const [most, setMost] = useState(atFirst);
  const hidden = groups.flatMap((group) => group.slice(most)).length;
  return (
    <>
      {groups.map((group) => group.slice(0, most))}
      {hidden > 0 && (
        <Button
          look="raised"
          label={t('calendar.notice.showMore', { hidden })}
          onPress={() => setMost(Infinity)}
        />
      )}
    </>
  );
}
