import { useEffect } from 'react';
import { create } from 'zustand';

/**
 * Code that the web fetches on first use. `useModule()` gives `{ module, error }`, and `load` fetches it ahead or again.
 * React.lazy is not used: Suspense holds its fallback for 300 ms.
 */
export function lazyModule(importModule) {
  const useOutcome = create(() => ({ module: null, error: null }));

  async function load() {
    if (!useOutcome.getState().module) {
      await importModule().then(
        (module) => useOutcome.setState({ module, error: null }),
        (error) => useOutcome.setState({ error }),
      );
    }
    return useOutcome.getState().module;
  }

  function useModule() {
    useEffect(() => void load(), []);
    return useOutcome();
  }
  return { load, useModule };
}
