import pLimit from 'p-limit';
import { useEffect, useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { layouts } from '../../theme';

const inQueue = pLimit(1);

type Props = {
  /** What the children are about. Those of an earlier subject are never shown. */
  subject: string;
  children: ReactElement;
};

/**
 * Redraws its children in a frame that no other `InTurn` uses, so that a tick on five charts is
 * five short tasks. React's own deferral would start again at every scroll, and leave them blank.
 */
export default function InTurn({ subject, children }: Props): ReactElement {
  const [drawn, setDrawn] = useState({ subject, children });
  const isBehind = drawn.subject !== subject || drawn.children !== children;
  useEffect(() => {
    if (!isBehind) {
      return;
    }
    let isWanted = true;
    inQueue(async () => {
      if (isWanted) {
        setDrawn({ subject, children });
        await new Promise(requestAnimationFrame);
      }
    });
    return () => {
      isWanted = false;
    };
  }, [isBehind, subject, children]);

  const isOfAnother = drawn.subject !== subject;
  return (
    <View
      aria-hidden={isOfAnother}
      style={[layouts.fill, isOfAnother && styles.unseen]}
    >
      {drawn.children}
    </View>
  );
}

const styles = StyleSheet.create({
  unseen: { opacity: 0, pointerEvents: 'none' },
});
