import Feather from '@expo/vector-icons/Feather';

import { colors } from '../styles/colors.js';

/** Decoration only: the text or label beside an icon says what it means. */
export function Icon({ name, size = 20, color = colors.primary }) {
  return <Feather aria-hidden name={name} size={size} color={color} />;
}
