// One import for each icon: the package's index would put all of them in the bundle.
import ArrowLeftFromLine from 'lucide-react-native/icons/arrow-left-from-line';
import ArrowRightFromLine from 'lucide-react-native/icons/arrow-right-from-line';
import AudioLines from 'lucide-react-native/icons/audio-lines';
import Check from 'lucide-react-native/icons/check';
import ChevronDown from 'lucide-react-native/icons/chevron-down';
import ChevronLeft from 'lucide-react-native/icons/chevron-left';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import CircleCheck from 'lucide-react-native/icons/circle-check';
import CircleX from 'lucide-react-native/icons/circle-x';
import Copy from 'lucide-react-native/icons/copy';
import Crop from 'lucide-react-native/icons/crop';
import Crosshair from 'lucide-react-native/icons/crosshair';
import Ear from 'lucide-react-native/icons/ear';
import Ellipsis from 'lucide-react-native/icons/ellipsis';
import FileOutput from 'lucide-react-native/icons/file-output';
import Folder from 'lucide-react-native/icons/folder';
import History from 'lucide-react-native/icons/history';
import Info from 'lucide-react-native/icons/info';
import List from 'lucide-react-native/icons/list';
import Lock from 'lucide-react-native/icons/lock';
import LockOpen from 'lucide-react-native/icons/lock-open';
import Magnet from 'lucide-react-native/icons/magnet';
import MoveHorizontal from 'lucide-react-native/icons/move-horizontal';
import PanelLeft from 'lucide-react-native/icons/panel-left';
import Pause from 'lucide-react-native/icons/pause';
import Pencil from 'lucide-react-native/icons/pencil';
import Play from 'lucide-react-native/icons/play';
import Plus from 'lucide-react-native/icons/plus';
import Redo2 from 'lucide-react-native/icons/redo-2';
import RefreshCcw from 'lucide-react-native/icons/refresh-ccw';
import Repeat from 'lucide-react-native/icons/repeat';
import Repeat1 from 'lucide-react-native/icons/repeat-1';
import RotateCcw from 'lucide-react-native/icons/rotate-ccw';
import RotateCw from 'lucide-react-native/icons/rotate-cw';
import Scan from 'lucide-react-native/icons/scan';
import Scissors from 'lucide-react-native/icons/scissors';
import Settings from 'lucide-react-native/icons/settings';
import Share from 'lucide-react-native/icons/share';
import SkipBack from 'lucide-react-native/icons/skip-back';
import SkipForward from 'lucide-react-native/icons/skip-forward';
import SlidersHorizontal from 'lucide-react-native/icons/sliders-horizontal';
import SquarePlay from 'lucide-react-native/icons/square-play';
import SquareSplitHorizontal from 'lucide-react-native/icons/square-split-horizontal';
import Trash from 'lucide-react-native/icons/trash';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import Undo2 from 'lucide-react-native/icons/undo-2';
import WandSparkles from 'lucide-react-native/icons/wand-sparkles';
import X from 'lucide-react-native/icons/x';
import ZoomIn from 'lucide-react-native/icons/zoom-in';
import ZoomOut from 'lucide-react-native/icons/zoom-out';
import type { SFSymbol } from 'expo-symbols';
import type { LucideIcon } from 'lucide-react-native';

interface Glyph {
  drawing: LucideIcon;
  /** What iOS shows in its place. */
  symbol: SFSymbol;
  filled?: boolean;
  /** Small figures inside the drawing. */
  inset?: string;
}

const glyphs = {
  more: { drawing: Ellipsis, symbol: 'ellipsis' },
  check: { drawing: Check, symbol: 'checkmark' },
  close: { drawing: X, symbol: 'xmark' },
  back: { drawing: ChevronLeft, symbol: 'chevron.left' },
  chevronRight: { drawing: ChevronRight, symbol: 'chevron.right' },
  chevronDown: { drawing: ChevronDown, symbol: 'chevron.down' },
  play: { drawing: Play, symbol: 'play.fill', filled: true },
  pause: { drawing: Pause, symbol: 'pause.fill', filled: true },
  playSelection: { drawing: SquarePlay, symbol: 'play.rectangle' },
  loop: { drawing: Repeat, symbol: 'repeat' },
  back15: { drawing: RotateCcw, symbol: 'gobackward.15', inset: '15' },
  forward15: { drawing: RotateCw, symbol: 'goforward.15', inset: '15' },
  previousPause: { drawing: SkipBack, symbol: 'backward.end' },
  nextPause: { drawing: SkipForward, symbol: 'forward.end' },
  undo: { drawing: Undo2, symbol: 'arrow.uturn.backward' },
  redo: { drawing: Redo2, symbol: 'arrow.uturn.forward' },
  zoomIn: { drawing: ZoomIn, symbol: 'plus.magnifyingglass' },
  zoomOut: { drawing: ZoomOut, symbol: 'minus.magnifyingglass' },
  fit: { drawing: Scan, symbol: 'viewfinder' },
  wholeFile: { drawing: MoveHorizontal, symbol: 'arrow.left.and.right' },
  lock: { drawing: Lock, symbol: 'lock.fill' },
  unlock: { drawing: LockOpen, symbol: 'lock.open' },
  snap: { drawing: Magnet, symbol: 'arrow.right.and.line.vertical.and.arrow.left' },
  target: { drawing: Crosshair, symbol: 'scope' },
  reset: { drawing: RefreshCcw, symbol: 'arrow.counterclockwise' },
  startHere: { drawing: ArrowRightFromLine, symbol: 'arrow.right' },
  endHere: { drawing: ArrowLeftFromLine, symbol: 'arrow.left' },
  cutOut: { drawing: Scissors, symbol: 'scissors' },
  fineTune: { drawing: SlidersHorizontal, symbol: 'slider.horizontal.3' },
  hear: { drawing: Ear, symbol: 'ear' },
  hearLoop: { drawing: Repeat1, symbol: 'repeat.1' },
  clipList: { drawing: List, symbol: 'list.bullet' },
  duplicate: { drawing: Copy, symbol: 'plus.square.on.square' },
  split: { drawing: SquareSplitHorizontal, symbol: 'square.split.2x1' },
  sidebar: { drawing: PanelLeft, symbol: 'sidebar.left' },
  prepare: { drawing: Crop, symbol: 'crop' },
  review: { drawing: AudioLines, symbol: 'waveform' },
  repair: { drawing: WandSparkles, symbol: 'wand.and.stars' },
  export: { drawing: FileOutput, symbol: 'square.and.arrow.up.on.square' },
  history: { drawing: History, symbol: 'clock.arrow.circlepath' },
  rename: { drawing: Pencil, symbol: 'pencil' },
  trash: { drawing: Trash, symbol: 'trash' },
  share: { drawing: Share, symbol: 'square.and.arrow.up' },
  folder: { drawing: Folder, symbol: 'folder' },
  info: { drawing: Info, symbol: 'info.circle' },
  warning: { drawing: TriangleAlert, symbol: 'exclamationmark.triangle' },
  pass: { drawing: CircleCheck, symbol: 'checkmark.circle' },
  fail: { drawing: CircleX, symbol: 'xmark.circle' },
  settings: { drawing: Settings, symbol: 'gearshape' },
  import: { drawing: Plus, symbol: 'plus' },
} satisfies Record<string, Glyph>;

export type IconName = keyof typeof glyphs;

export const ICONS: Record<IconName, Glyph> = glyphs;

export interface GlyphProps {
  name: IconName;
  size?: number;
  color?: string;
}

export const ICON_PT = 22;
