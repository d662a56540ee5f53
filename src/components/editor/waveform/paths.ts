export function boxPath(left: number, top: number, right: number, bottom: number): string {
  'worklet';
  return `M${left} ${top}H${right}V${bottom}H${left}Z`;
}

export function roundBoxPath(
  left: number,
  top: number,
  right: number,
  bottom: number,
  cornerPt: number,
): string {
  const turn = (x: number, y: number) =>
    `a${cornerPt} ${cornerPt} 0 0 1 ${x * cornerPt} ${y * cornerPt}`;
  return (
    `M${right - cornerPt} ${top}${turn(1, 1)}V${bottom - cornerPt}${turn(-1, 1)}` +
    `H${left + cornerPt}${turn(-1, -1)}V${top + cornerPt}${turn(1, -1)}Z`
  );
}

/** A coordinate for a path. Several times quicker than `toFixed`, and a frame has hundreds. */
export function tenths(pt: number): string {
  'worklet';
  return `${Math.round(pt * 10)}e-1`;
}
