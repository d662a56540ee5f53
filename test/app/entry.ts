// Everything below the screens, as one module that a test can load afresh.
export { backgroundFinished } from '@/actions/background';
export * from '@/actions/editor';
export * from '@/actions/export';
export * from '@/actions/import';
export * from '@/actions/manage';
export * from '@/actions/save';
export * from '@/actions/sources';
export * from '@/actions/startup';
export { scheduler } from '@/platform/scheduler';
export * from '@/storage/library';

export { exportClip } from './exporting';
