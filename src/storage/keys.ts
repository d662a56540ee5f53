export const PREFERENCES_KEY = 'preferences';

/** Present from the first import on. Audio on disk without it means that the store was lost. */
export const IN_USE_KEY = 'in-use';

/** Names the file being written into a user's folder, for as long as that takes. */
export const SAVING_KEY = 'saving';

/** Where the folder dialog starts. Empty once the dialog has been explained, until the first save. */
export const FOLDER_KEY = 'folder';

export const projectKey = (projectId: string) => `project:${projectId}`;

export const projectIdOf = (key: string) => /^project:([\da-f-]{36})$/.exec(key)?.[1];

/** A clip or an export. Each has a key, since Android cannot read an entry of over 2 MB. */
export const partKey = (kind: 'clip' | 'export', projectId: string, partId: string) =>
  `${kind}:${projectId}:${partId}`;

export const ownerOfPart = (key: string) => /^(?:clip|export):([\da-f-]{36}):/.exec(key)?.[1];
