export * from './clip';
export * from './export';
export { FORMAT_VERSION, NAME_MAX_CHARACTERS, nameSchema } from './fields';
export * from './preferences';
export * from './project';
