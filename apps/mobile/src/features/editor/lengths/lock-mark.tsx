import type { ReadingSource } from '@floorplan/core/model/reading';
import type { LengthSource } from '@floorplan/core/model/wall';
import Lock from 'lucide-react-native/icons/lock';
import { Badge } from '../../../ui/badge';

export const SOURCE_WORDS: Record<LengthSource, string> = {
  scanned: 'As scanned',
  drawn: 'As drawn',
  typed: 'As typed',
  laser: 'By laser',
};

export const LockMark = ({ source }: { readonly source: ReadingSource }) => (
  <Badge icon={Lock} label={SOURCE_WORDS[source]} tone={source === 'laser' ? 'good' : 'muted'} />
);
