// The screen that a tapped notification or an opened file asks for. It waits here until the app is loaded and
// unlocked, and `useArrival` then opens it.
import type { Href } from 'expo-router';
import { create } from 'zustand';

export const useDestination = create<{ href?: Href }>(() => ({}));

export const openWhenReady = (href: Href): void => useDestination.setState({ href });
