import { type ComponentType, type ReactElement, useEffect, useState } from 'react';

/** The target of an `import()`, which is a download in a browser. Once it has loaded, it can be read without waiting. */
export class LazyModule<Exports> {
  exports?: Exports;

  constructor(private readonly download: () => Promise<Exports>) {}

  async load(): Promise<void> {
    this.exports ??= await this.download();
  }
}

/**
 * A component of a lazy module, with `Placeholder` in its place until that has loaded. React.lazy would cache a failed
 * download; this retries at the next mount, and on `retry`.
 */
export function onDemand<Name extends string, Exports extends Record<Name, ComponentType<never>>>(
  module: LazyModule<Exports>,
  name: Name,
  Placeholder: ComponentType<{ retry?: () => void }>,
): Exports[Name] {
  function OnDemand(props: object): ReactElement {
    const [exports, setExports] = useState(module.exports);
    const [hasFailed, setFailed] = useState(false);
    useEffect(() => {
      if (exports || hasFailed) return;
      module.load().then(
        () => setExports(module.exports),
        () => setFailed(true),
      );
    }, [exports, hasFailed]);

    if (!exports) return <Placeholder retry={hasFailed ? () => setFailed(false) : undefined} />;
    const Loaded = exports[name] as ComponentType;
    return <Loaded {...props} />;
  }
  return OnDemand as ComponentType<never> as Exports[Name];
}
