import { useStore } from "zustand";
import { useRuntime } from "../runtime/useRuntime";
import type { SharedDeviceState } from "./sharedDeviceStore";

export function useSharedDeviceState<Selection>(selectState: (state: SharedDeviceState) => Selection): Selection {
  return useStore(useRuntime().sharedDeviceStore, selectState);
}
