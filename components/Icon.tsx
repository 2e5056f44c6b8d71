import Ionicons from '@expo/vector-icons/Ionicons';
import type { ReactElement } from 'react';
import { INKS, type Tone } from './theme';

export type IconName = keyof typeof Ionicons.glyphMap;

type Props = { name: IconName; size?: number; tone?: Tone; turnDeg?: number };

/** Decoration: whatever holds it carries the accessible name. */
export function Icon({ name, size = 22, tone = 'ink', turnDeg }: Props): ReactElement {
  const turn = turnDeg ? { transform: [{ rotate: `${turnDeg}deg` }] } : undefined;
  return <Ionicons aria-hidden name={name} size={size} style={[INKS[tone], turn]} />;
}
