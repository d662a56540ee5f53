import { useState } from 'react';

import type { ChooseFirstProps } from './ChooseFirst';

/** The field takes the focus at once, for a real keyboard. The one on screen waits for a second tap. */
export function ChooseFirst({ tapTypes, children }: ChooseFirstProps) {
  const [onlyChosen, setOnlyChosen] = useState(false);
  return children({
    inputMode: onlyChosen ? 'none' : undefined,
    onPointerDown: () => setOnlyChosen(!tapTypes),
  });
}
