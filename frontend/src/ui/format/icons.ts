import { byType, type EntryType, type Typed } from '@baby-log/domain/entries';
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
import StickyNote from 'lucide-react-native/icons/sticky-note';
import Thermometer from 'lucide-react-native/icons/thermometer';
import type { ToneName } from '../theme/index.ts';
import { choiceOf } from './describe.ts';
import { TYPE_VIEWS, viewOf } from './typeViews.ts';

/** Types name their icons, so that their table loads without React Native. */
const ICONS = {
  Apple,
  Baby,
  Bath,
  Camera,
  Droplets,
  Heart,
  Milk,
  Moon,
  Pill,
  Ruler,
  Star,
  Stethoscope,
  StickyNote,
  Thermometer,
};
export type IconName = keyof typeof ICONS;

export const TYPE_ICONS = byType((type) => ICONS[TYPE_VIEWS[type].icon]);
export const TYPE_TONES = byType((type) => TYPE_VIEWS[type].tone);

/** For the type of an entry in the log, which a later version may have written. */
export function typeIcon(type: EntryType): LucideIcon {
  return viewOf(type) ? TYPE_ICONS[type] : CircleDashed;
}

export function typeTone(type: EntryType): ToneName {
  return viewOf(type)?.tone ?? 'neutral';
}

export function eventIcon(event: Typed): LucideIcon {
  const choice = choiceOf(event, ({ icons }) => icons);
  const name = choice?.view.icons?.[choice.value];
  return name ? ICONS[name] : typeIcon(event.type);
}
