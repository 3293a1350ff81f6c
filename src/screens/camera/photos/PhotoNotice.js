import CircleCheck from 'lucide-react-native/icons/circle-check';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import { Banner } from '../../../components/notices/Banner';
import { useAnnouncement } from '../../../hooks/useAnnouncement';
import { useLocale } from '../../../hooks/useLocale';
import { useOpenSettings } from '../useOpenSettings';

/** @typedef {Exclude<import('./useExport').Outcome, 'offered'> | 'keepFailed' | 'noRoom' | 'missing'} Topic */

/** @type {Topic[]} */
const SUCCESSES = ['saved', 'downloaded', 'alreadySaved', 'needsTap'];

/** @param {{about: Topic, action?: false | {label: string, onPress: () => void}}} props */
export function PhotoNotice({ about, action }) {
  const { t } = useLocale();
  const openSettings = useOpenSettings();
  const urgent = !SUCCESSES.includes(about);
  const offered = about === 'denied' ? openSettings : action;
  const message = t(`camera.notice.${about}`);
  useAnnouncement(message);
  return (
    <Banner
      urgent={urgent}
      icon={urgent ? TriangleAlert : CircleCheck}
      message={message}
      actions={offered ? [offered] : []}
    />
  );
}
