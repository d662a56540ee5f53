import { createContext, use } from 'react';

/** The space that the editor has, and so how its rows are arranged. */
export interface Room {
  widthPt: number;
  /** A small phone: rows lose their padding. */
  short: boolean;
  /** The smallest phones: under an open panel, the clips take the title's place. */
  tight: boolean;
  /** A phone on its side: rows stand in pairs. */
  sideways: boolean;
  /** Text so large that three times do not fit in a row. */
  stacked: boolean;
  /** The on-screen keyboard is up. */
  typing: boolean;
}

export const RoomContext = createContext<Room | null>(null);

export function useRoom(): Room {
  const room = use(RoomContext);
  if (!room) throw new Error('useRoom needs the editor around it');
  return room;
}

export function roomFor(
  widthPt: number,
  heightPt: number,
  textScale: number,
  typing: boolean,
): Room {
  return {
    widthPt,
    short: heightPt / textScale < 720,
    tight: heightPt < 640,
    sideways: heightPt < 580 && widthPt / textScale >= 560,
    stacked: widthPt / textScale < 310,
    typing,
  };
}
