// A shared device locks by ending the session, which unmounts every screen. This module retains the unsaved inputs in
// memory, and restores each one when the same user mounts it again on the same day.

import { NavigationRouteContext } from "@react-navigation/native";
import {
  createContext,
  use,
  useEffect,
  useEffectEvent,
  useMemo,
  useState,
  type Dispatch,
  type ReactElement,
  type ReactNode,
  type SetStateAction,
} from "react";
import type { Runtime } from "../runtime/runtime";
import { useRuntime } from "../runtime/useRuntime";
import { useSession, useToday } from "./useSession";

interface Scope {
  /** The prefix of the keys in `Runtime.retainedInputs`. */
  path: string;
  today: string;
  isOwnerStored: boolean;
  runtime: Runtime;
}

/** Null except on an unlocked shared device. */
const ScopeContext = createContext<Scope | null>(null);

export function InputRetentionProvider({ children }: { children: ReactNode }): ReactElement {
  const { id, sharedDeviceGroupId } = useSession().user;
  const today = useToday();
  const runtime = useRuntime();
  const scope = useMemo(
    () => (sharedDeviceGroupId === undefined ? null : { path: id, today, isOwnerStored: false, runtime }),
    [id, sharedDeviceGroupId, today, runtime],
  );
  return <ScopeContext value={scope}>{children}</ScopeContext>;
}

interface InputScopeProps {
  /** Distinguishes these inputs from those with the same labels on the same screen. */
  name?: string;
  /** True when a form or a draft stores the values, so that the controls do not. A nested scope does not inherit it. */
  isOwnerStored?: boolean;
  children: ReactNode;
}

export function InputScope({ name = "", isOwnerStored = false, children }: InputScopeProps): ReactElement {
  const parentScope = use(ScopeContext);
  const scope = useMemo(
    () => parentScope && { ...parentScope, path: `${parentScope.path}/${name}`, isOwnerStored },
    [parentScope, name, isOwnerStored],
  );
  return <ScopeContext value={scope}>{children}</ScopeContext>;
}

/** Retains a value that has changed since the mount. A null `name` retains nothing. */
export function useRetainedValue<Value>(
  name: string | null,
  getValue: () => Value,
  restoreValue: (value: Value, baseValue: Value) => void,
): void {
  const scope = use(ScopeContext);
  const route = use(NavigationRouteContext);
  // A device that wakes on a later day can update `today` before it locks.
  const [mountDate] = useState(scope?.today);
  const key = scope && name !== null ? JSON.stringify([scope.path, mountDate, route?.name, route?.params, name]) : null;

  const retainChangedValue = useEffectEvent((baseValue: Value) => {
    const isLocked = scope?.runtime.authStore.getState().session === null;
    if (key !== null && isLocked && JSON.stringify(getValue()) !== JSON.stringify(baseValue)) {
      scope.runtime.retainedInputs.set(key, { value: getValue(), baseValue });
    }
  });

  const startRetention = useEffectEvent(() => {
    if (!scope || key === null) {
      return undefined;
    }
    const { retainedInputs } = scope.runtime;
    const baseValue = getValue();
    const retainedInput = retainedInputs.get(key);
    if (retainedInput) {
      retainedInputs.delete(key);
      restoreValue(retainedInput.value as Value, retainedInput.baseValue as Value);
    }
    return () => retainChangedValue(baseValue);
  });
  useEffect(() => startRetention(), []);
}

/**
 * useState for an input that is outside a form. `name` must identify the input and its record on the screen. A switch,
 * a chip or a time does not retain itself, because its `onChange` can save a setting, and its value can follow a clock.
 */
export function useRetainedState<Value>(name: string, initialValue: Value): [Value, Dispatch<SetStateAction<Value>>] {
  const [value, setValue] = useState(initialValue);
  useRetainedValue(
    name,
    () => value,
    (retainedValue) => setValue(retainedValue),
  );
  return [value, setValue];
}

/** useRetainedValue for a control, unless its owner stores the value. */
export function useRetainedControl<Value>(label: string | null, value: Value, onChange: (value: Value) => void): void {
  const name = use(ScopeContext)?.isOwnerStored ? null : label;
  useRetainedValue(
    name,
    () => value,
    (retainedValue) => onChange(retainedValue),
  );
}
