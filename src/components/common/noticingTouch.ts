import type { ViewProps } from 'react-native';

/** Props that tell a view of a finger coming down inside it, outer views first, and leave the touch to its controls. */
export function noticingTouch(onTouch: () => void): ViewProps {
  return {
    onStartShouldSetResponderCapture() {
      onTouch();
      return false;
    },
  };
}
