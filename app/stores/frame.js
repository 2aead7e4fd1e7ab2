import { create } from 'zustand';

/** The app is as wide as a phone, except while a screen that needs the whole window is in view. */
export const useFrame = create(() => ({ wide: false }));
