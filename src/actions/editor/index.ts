export { repairClip, restoreExport } from './clips';
export { holdEditor, isEditorOpen, type Editor } from './editor';
export { LOOKING_FOR_PAUSES_MESSAGE, NO_PAUSES_MESSAGE } from './pauses';
export type { Side } from './playRequests';
export { createRefresher } from './refresher';
export * from './selectors';
export type { ActiveReadout, EditorState, EditorStore, OpenAudio, Stage } from './state';
