import { createContext, use, type PropsWithChildren, type ReactNode } from 'react';

/**
 * Runs a calculator's hook once, in a provider, for the parts that read it. A key press then renders
 * those parts, and not the frame, scroll view and cards that the provider was given as children.
 */
export function shareHook<Props extends object, Value extends object>(
  useValue: (props: Props) => Value,
): [Provider: (props: PropsWithChildren<Props>) => ReactNode, useShared: () => Value] {
  const Context = createContext<Value | undefined>(undefined);
  function Provider(props: PropsWithChildren<Props>): ReactNode {
    return <Context value={useValue(props)}>{props.children}</Context>;
  }
  function useShared(): Value {
    const value = use(Context);
    if (!value) throw new Error('This component must be rendered inside its provider');
    return value;
  }
  return [Provider, useShared];
}
