import { Ringing } from '../../components/notices/Ringing';

export const RingingAlarm = () => <Ringing over="tickets" />;
