import { mapValues } from 'es-toolkit/object/mapValues';

/** Wraps `services`, so that each database and file call is counted and can be delayed or failed. */
export function createFaultInjector(services) {
  let calls = [];
  let shouldFail = () => false;
  let getDelay = () => undefined;

  function wrapCall(call, name) {
    return async (...args) => {
      const description = typeof args[0] === 'string' ? `${name} ${args[0]}` : name;
      const callIndex = calls.push(description) - 1;
      await getDelay(description);
      if (shouldFail(callIndex, description)) throw new Error(`Injected fault in ${description}`);
      return call(...args);
    };
  }

  const openWriter = async (path) => mapValues(await services.files.openWriter(path), wrapCall);
  const files = mapValues({ ...services.files, openWriter }, (member, name) =>
    typeof member === 'function' ? wrapCall(member, name) : member,
  );
  const connection = wrapCall(services.database.connection, 'sql');

  return {
    services: { ...services, files, openDatabase: async () => connection },
    /** Restarts the count. A call fails, without effect, if `predicate` returns true for it. */
    failCalls(predicate: (callIndex: number, description: string) => boolean) {
      calls = [];
      shouldFail = predicate;
    },
    /** A call takes effect only after the promise that `createDelay` returns for it. */
    delayCalls(createDelay: (description: string) => Promise<unknown> | undefined) {
      getDelay = createDelay;
    },
    listCalls: () => calls,
  };
}
