import { useStore } from 'zustand';
import type { PreferenceState } from '../data/VaultStorage';
import { useVault } from './VaultContext';

export const usePreferences = () => useVault().preferences;

/** The selector must return a part of the state or a primitive, never a new array or object. */
export const usePreferenceState = <Part>(select: (state: PreferenceState) => Part): Part =>
  useStore(usePreferences().store, select);
