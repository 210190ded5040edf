import { GLYPHS } from '@assets/glyphs';
import { createIconSet } from '@react-native-vector-icons/common';
import type { ReactElement } from 'react';

import { useTone } from './Words';
import type { Tone } from './Words';

/** To add one, name it in scripts/fonts/icons.txt and run `npm run icons`. */
export type IconName = keyof typeof GLYPHS;

/** The arrow of a row that opens and closes. */
export const chevronFor = (isOpen: boolean): IconName =>
  isOpen ? 'chevron-up' : 'chevron-down';

const MaterialDesignIcons = createIconSet(GLYPHS, {
  postScriptName: 'MaterialDesignIcons',
  fontFileName: 'MaterialDesignIcons.ttf',
});

interface Props {
  name: IconName;
  size?: number;
  tone?: Tone;
}

/** Decoration only: the words or the label beside it carry the meaning. */
export const Icon = ({
  name,
  size = 24,
  tone = 'text',
}: Props): ReactElement => (
  <MaterialDesignIcons
    name={name}
    size={size}
    color={useTone(tone)}
    aria-hidden
  />
);
