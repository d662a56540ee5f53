export { activeEdge, pendingEdge } from './cutting';
export { createEditor, restoreExport, type Editor } from './editor';
export type { Side } from './playRequests';
export { createRefresher } from './refresher';
export {
  canUndo,
  dragsWaveform,
  planInEffect,
  type EditorState,
  type OpenAudio,
  type Stage,
} from './state';
