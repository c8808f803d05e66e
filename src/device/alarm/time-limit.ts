import { SECOND } from '@/constants/time';
import { withinTime } from '@/lib/util/async';

const NATIVE_CALL_MS = 3 * SECOND;

type NativeCall = (...parts: unknown[]) => Promise<unknown>;

/** The same module, but a call that does not answer in time rejects, so that nothing waits behind it for ever. */
export function withTimeLimit<Module extends object>(module: Module): Module {
  return new Proxy({} as Module, {
    get:
      (_, name: string): NativeCall =>
      async (...parts) => {
        const call = (Reflect.get(module, name) as NativeCall).apply(module, parts);
        const answer = await withinTime(Promise.all([call]), NATIVE_CALL_MS);
        if (!answer) throw Object.assign(new Error(), { code: `${name}-timed-out` });
        return answer[0];
      },
  });
}
