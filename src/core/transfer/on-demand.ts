import type { Core } from '../core';

/** A command whose code is loaded when it is first called. */
export function onDemand<Args extends unknown[], Result>(
  load: () => Promise<(core: Core, ...args: Args) => Promise<Result>>,
): (core: Core, ...args: Args) => Promise<Result> {
  return async (core, ...args) => (await load())(core, ...args);
}
