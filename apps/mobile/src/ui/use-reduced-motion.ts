import { AccessibilityInfo } from 'react-native';
import { create } from 'zustand';

/** Null until the system has answered, which it does at launch. It follows a later change of the setting. */
export const useReducedMotion = create<boolean | null>((set) => {
  void AccessibilityInfo.isReduceMotionEnabled().then(set);
  AccessibilityInfo.addEventListener('reduceMotionChanged', set);
  return null;
});
