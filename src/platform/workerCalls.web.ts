/** Calls from the page to a worker. Typed arrays are handed over, in both directions, not copied. */
import { recycle } from '@/audio/buffers';

type Operations = Record<string, (...args: never[]) => unknown>;

interface Request {
  id: number;
  operation: string;
  args: never[];
}

interface Reply {
  id: number;
  result?: unknown;
  /** The call's own arrays, which the page can use again. */
  returned?: Uint8Array[];
  error?: { name: string; message: string };
}

export function buffersIn(
  value: unknown,
  found = new Set<ArrayBufferLike>(),
): Set<ArrayBufferLike> {
  if (ArrayBuffer.isView(value)) found.add(value.buffer);
  else if (value instanceof Object) for (const part of Object.values(value)) buffersIn(part, found);
  return found;
}

const send = (to: Worker | typeof self, message: Request | Reply) =>
  to.postMessage(message, { transfer: [...buffersIn(message)] });

/** The page's side. A worker that fails is started again by the next call. */
export function connectWorker<Served extends Operations>(createWorker: () => Worker) {
  const awaited = new Map<number, (reply: Reply) => void>();
  let lastId = 0;
  let worker: Worker | null = null;

  function start(): Worker {
    if (worker) return worker;
    worker = createWorker();
    worker.onmessage = ({ data }: MessageEvent<Reply>) => awaited.get(data.id)?.(data);
    worker.onerror = () => {
      worker?.terminate();
      worker = null;
      const error = { name: 'Error', message: 'A part of the app did not load. Reload the page.' };
      for (const [id, settle] of awaited) settle({ id, error });
    };
    return worker;
  }

  const call = <Name extends keyof Served & string>(
    operation: Name,
    ...args: Parameters<Served[Name]>
  ) =>
    new Promise<Awaited<ReturnType<Served[Name]>>>((resolve, reject) => {
      const id = ++lastId;
      send(start(), { id, operation, args });
      awaited.set(id, ({ result, returned = [], error }) => {
        recycle(...returned);
        awaited.delete(id);
        if (error) reject(Object.assign(new Error(), error));
        else resolve(result as never);
      });
    });

  return { start, call };
}

/** The worker's side. */
export function serve(operations: Operations): void {
  self.onmessage = async ({ data: { id, operation, args } }: MessageEvent<Request>) => {
    try {
      const result = await operations[operation](...args);
      const inResult = buffersIn(result);
      const doneWith = [...buffersIn(args)].filter((buffer) => !inResult.has(buffer));
      send(self, { id, result, returned: doneWith.map((buffer) => new Uint8Array(buffer)) });
    } catch (error) {
      const { name, message } = error as Error;
      send(self, { id, error: { name, message } });
    }
  };
}
