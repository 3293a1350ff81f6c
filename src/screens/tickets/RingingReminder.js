import { Ringing } from '../../components/notices/Ringing';

export const RingingReminder = () => <Ringing over="calendar" />;
