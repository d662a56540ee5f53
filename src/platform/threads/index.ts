// A phone's other JavaScript runtimes copy every buffer both ways, and run only worklets.
export { THIS_THREAD as threads } from '@/audio/threads';
