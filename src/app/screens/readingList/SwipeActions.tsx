/* eslint-disable @typescript-eslint/no-deprecated -- The successor of Swipeable requires Reanimated. Switch with gesture-handler 3. */
import { useRef, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Swipeable } from 'react-native-gesture-handler';
import { Icon } from '../../ui/Icon';
import type { IconName } from '../../ui/iconPaths';

const ACTION_WIDTH = 112;
const TRIGGER_DISTANCE = 88;

interface SwipeAction {
  icon: IconName;
  color: string;
  onTrigger: () => void;
}

function ActionIndicator({ action }: { action: SwipeAction }) {
  return (
    <View style={styles.indicator}>
      <Icon name={action.icon} color={action.color} size={32} />
    </View>
  );
}

/** A swipe triggers the action that it uncovers. The row closes at once, so a recycled row is never open. */
export function SwipeActions({
  left,
  right,
  children,
}: {
  left: SwipeAction;
  right: SwipeAction;
  children: ReactNode;
}) {
  const swipeable = useRef<Swipeable>(null);
  const triggerAction = (side: 'left' | 'right') => {
    swipeable.current?.close();
    (side === 'left' ? left : right).onTrigger();
  };
  return (
    <Swipeable
      ref={swipeable}
      leftThreshold={TRIGGER_DISTANCE}
      rightThreshold={TRIGGER_DISTANCE}
      renderLeftActions={() => <ActionIndicator action={left} />}
      renderRightActions={() => <ActionIndicator action={right} />}
      onSwipeableWillOpen={triggerAction}
    >
      {children}
    </Swipeable>
  );
}

const styles = StyleSheet.create({
  indicator: { width: ACTION_WIDTH, alignItems: 'center', justifyContent: 'center' },
});
