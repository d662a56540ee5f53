export { repairClip, restoreExport } from './clips';
export { holdEditor, type Editor } from './editor';
export type { Side } from './playRequests';
export { createRefresher } from './refresher';
export * from './selectors';
export type { ActiveReadout, EditorState, OpenAudio, Stage } from './state';
