type Worklet = {
  __initData?: { code: string; location?: string };
  __closure?: Record<string, unknown>;
};

const callsByCode = new Map<string, Set<string>>();

function namesCalledIn(code: string): Set<string> {
  if (!callsByCode.has(code))
    callsByCode.set(code, new Set(code.match(/(?<![\w$.])[\w$]+(?=\()/g)));
  return callsByCode.get(code)!;
}

/**
 * Throws if a worklet of ours names a call that would crash, even on a branch that no test takes.
 * Libraries guard such calls themselves. Theirs have a location: ours are compiled for release.
 */
export function checkCalls({ __initData: source, __closure: closure = {} }: Worklet): void {
  if (!source || source.location) return;
  for (const [name, value] of Object.entries(closure)) {
    if (!namesCalledIn(source.code).has(name)) continue;
    if (value === undefined) throw new Error(`A worklet captured "${name}" before it was defined.`);
    if (typeof value === "function" && "__remoteFunction" in value)
      throw new Error(`A worklet calls "${name}", which is not a worklet.`);
  }
}
