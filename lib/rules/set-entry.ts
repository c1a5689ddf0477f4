import type { StoreApi } from 'zustand/vanilla';

type ValueOf<Entries> = Entries extends Record<string, infer Value> ? Value : never;

/** Gives the function that sets one id's entry in a field of a store. Undefined removes it. */
export const entrySetter =
  <State>(store: StoreApi<State>) =>
  <Field extends keyof State>(field: Field, id: string, value: ValueOf<State[Field]> | undefined): void => {
    const { [id]: before, ...others } = store.getState()[field] as Record<string, unknown>;
    const entries = value === undefined ? others : { ...others, [id]: value };
    if (before !== value) store.setState({ [field]: entries } as Partial<State>);
  };
