import nodeModule from 'node:module';

/** From Node 22.8, code that this thread imports afterwards is compiled once and not at every start. */
export function cacheCompiledCode(): void {
  (nodeModule as { enableCompileCache?(): unknown }).enableCompileCache?.();
}
