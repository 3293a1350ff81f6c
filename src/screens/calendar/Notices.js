import uniqBy from 'lodash/uniqBy';
import { memo } from 'react';
import { AlarmProblem } from '../../components/notices/AlarmStatus';
import { DueAlarm } from '../../components/notices/DueNotices';
import { NoticeGroups } from '../../components/notices/NoticeGroups';
import { useAppSelector, useFan } from '../../hooks/useStore';
import { selectDueAlarms, selectUpcomingAlarmCount } from '../../services/store/selectors';
import { ChangeNotice } from './ChangeNotice';

/** What needs the fan's attention: alarms that came due, and entries that moved, went or came back. */
export const Notices = memo(function Notices() {
  const notices = [...useFan((fan) => fan.notices)].reverse();
  const due = uniqBy(useAppSelector(selectDueAlarms), 'entryId');
  const awaitsAlarms = useAppSelector(
    (state) => selectUpcomingAlarmCount(state) + state.fan.birthdays.length > 0,
  );
  return (
    <>
      <NoticeGroups
        atFirst={3}
        groups={[
          due.map((alarm) => <DueAlarm key={alarm.entryId} alarm={alarm} />),
          notices.map((notice) => <ChangeNotice key={notice.id} notice={notice} />),
        ]}
      />
      {(awaitsAlarms || due.length > 0) && <AlarmProblem />}
    </>
  );
});
