import { isKnownType, type EntryType, type Typed } from '@baby-log/domain/entries';
import type { LucideIcon } from 'lucide-react-native';
import Apple from 'lucide-react-native/icons/apple';
import Baby from 'lucide-react-native/icons/baby';
import Bath from 'lucide-react-native/icons/bath';
import Camera from 'lucide-react-native/icons/camera';
import CircleDashed from 'lucide-react-native/icons/circle-dashed';
import Droplets from 'lucide-react-native/icons/droplets';
import Heart from 'lucide-react-native/icons/heart';
import Milk from 'lucide-react-native/icons/milk';
import Moon from 'lucide-react-native/icons/moon';
import Pill from 'lucide-react-native/icons/pill';
import Ruler from 'lucide-react-native/icons/ruler';
import Star from 'lucide-react-native/icons/star';
import Stethoscope from 'lucide-react-native/icons/stethoscope';
import Thermometer from 'lucide-react-native/icons/thermometer';
import type { ToneName } from '../theme/index.ts';

export const TYPE_ICONS: Record<EntryType, LucideIcon> = {
  breastfeed: Heart,
  bottle: Milk,
  solids: Apple,
  pump: Droplets,
  sleep: Moon,
  diaper: Baby,
  growth: Ruler,
  health: Stethoscope,
  routine: Bath,
  milestone: Star,
  photo: Camera,
};

export const TYPE_TONES: Record<EntryType, ToneName> = {
  breastfeed: 'feed',
  bottle: 'feed',
  solids: 'feed',
  pump: 'pump',
  sleep: 'sleep',
  diaper: 'diaper',
  growth: 'brand',
  health: 'health',
  routine: 'brand',
  milestone: 'brand',
  photo: 'brand',
};

/** For the type of an entry in the log, which a later version may have written. */
export function typeIcon(type: EntryType): LucideIcon {
  return isKnownType(type) ? TYPE_ICONS[type] : CircleDashed;
}

export function typeTone(type: EntryType): ToneName {
  return isKnownType(type) ? TYPE_TONES[type] : 'neutral';
}

const HEALTH_ICONS = new Map([
  ['temperature', Thermometer],
  ['medicine', Pill],
]);

export function eventIcon(event: Typed): LucideIcon {
  return (event.type === 'health' && HEALTH_ICONS.get(event.data.kind)) || typeIcon(event.type);
}
