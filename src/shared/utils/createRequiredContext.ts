import { createContext, useContext, type Context } from 'react';

/** Creates a context and a hook that throws when no provider is mounted. */
export const createRequiredContext = <Value>(
  name: string,
): [Context<Value | null>, () => Value] => {
  const context = createContext<Value | null>(null);
  context.displayName = name;
  const useRequiredContext = (): Value => {
    const value = useContext(context);
    if (value === null) throw new Error(`${name} has no provider.`);
    return value;
  };
  return [context, useRequiredContext];
};
