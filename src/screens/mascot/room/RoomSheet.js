import { MemorySheet } from '../memories/MemorySheet';
import { PhotoSheet } from './PhotoSheet';
import { RenameSheet } from './RenameSheet';
import { WardrobeSheet } from './WardrobeSheet';

/**
 * @typedef {'rename'
 *   | 'wardrobe'
 *   | {memory: import('../../../utils/mascot/diary/memory').Memory}
 *   | {photo: import('../../../utils/camera/photos').Photo, uri: string}} Opened
 */

/**
 * The one sheet that is open over the room.
 *
 * @param {{opened: Opened, onClose: () => void}} props
 */
export function RoomSheet({ opened, onClose }) {
  if (opened === 'rename') return <RenameSheet onClose={onClose} />;
  if (opened === 'wardrobe') return <WardrobeSheet onClose={onClose} />;
  if ('memory' in opened) return <MemorySheet memory={opened.memory} onClose={onClose} />;
  return <PhotoSheet {...opened} onClose={onClose} />;
}
