import { createElement, type ComponentType, type ReactNode } from 'react';
import { defineLazyModule, useLazyModule } from '@/hooks/useLazyModule';

interface LazyComponent<Props> {
  (props: Props): ReactNode;
  preload: () => void;
}

/** Returns a component that loads its code when it is first rendered, and shows `fallback` meanwhile. */
export function createLazyComponent<Props extends object>(
  importComponent: () => Promise<ComponentType<Props>>,
  fallback: ReactNode = null,
): LazyComponent<Props> {
  const lazyModule = defineLazyModule(importComponent);
  function Loader(props: Props): ReactNode {
    const component = useLazyModule(lazyModule);
    return component ? createElement(component, props) : fallback;
  }
  return Object.assign(Loader, { preload: lazyModule.preload });
}
