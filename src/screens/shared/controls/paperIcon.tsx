import createIconSet from '@expo/vector-icons/createIconSet';
import type { ReactNode } from 'react';
import glyphs from '../../../../assets/icons.json';

/** Material Design Icons, as `npm run icons` has cut them down. */
export const Icons = createIconSet<string, 'icons'>(glyphs, 'icons', require('../../../../assets/icons.ttf'));

/** Every icon has a label beside it or on its button, so screen readers skip the glyph. */
export function paperIcon({ name, size, color }: { name: string; size: number; color?: string }): ReactNode {
  return <Icons aria-hidden name={name} size={size} color={color} />;
}
