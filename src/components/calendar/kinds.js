import Cake from 'lucide-react-native/icons/cake';
import Disc3 from 'lucide-react-native/icons/disc-3';
import MicVocal from 'lucide-react-native/icons/mic-vocal';
import Pencil from 'lucide-react-native/icons/pencil';
import Radio from 'lucide-react-native/icons/radio';
import Star from 'lucide-react-native/icons/star';
import Ticket from 'lucide-react-native/icons/ticket';

export const KIND_LABELS = /** @type {const} */ ({
  release: { name: 'calendar.kind.release', icon: Disc3 },
  live: { name: 'calendar.kind.live', icon: MicVocal },
  event_application: { name: 'calendar.kind.application', icon: Ticket },
  broadcast: { name: 'calendar.kind.broadcast', icon: Radio },
  birthday: { name: 'calendar.kind.birthday', icon: Cake },
  other: { name: 'calendar.kind.other', icon: Star },
  own: { name: 'calendar.kind.own', icon: Pencil },
});
