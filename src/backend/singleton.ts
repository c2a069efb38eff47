const INSTANCES_KEY = Symbol.for('gatehouse.singletons');

const instances = ((globalThis as { [INSTANCES_KEY]?: Map<string, unknown> })[INSTANCES_KEY] ??=
  new Map());

/**
 * Returns the process-wide instance called `name`, which `create` makes on first use. Next.js
 * evaluates a module once for each bundle, so a module variable would not be process-wide.
 */
export function getSingleton<Instance>(name: string, create: () => Instance): Instance {
  if (!instances.has(name)) instances.set(name, create());
  return instances.get(name) as Instance;
}

/** Discards every instance, so that its next use creates a new one. The caller closes them first. */
export function clearSingletons(): void {
  instances.clear();
}
