/* eslint-disable @typescript-eslint/no-deprecated -- The successor of Swipeable requires Reanimated. Switch with gesture-handler 3. */
import { useRef, useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Swipeable } from 'react-native-gesture-handler';
import { useTheme } from 'react-native-paper';
import { Icon } from '../../ui/Icon';
import type { IconName } from '../../ui/iconPaths';
import { spacing } from '../../ui/tokens';

const ACTION_WIDTH = 112;
const TRIGGER_DISTANCE = 88;

interface SwipeAction {
  icon: IconName;
  color: string;
  onTrigger: () => void;
}

function ActionIndicator({ action, isVisible }: { action: SwipeAction; isVisible: boolean }) {
  const { colors } = useTheme();
  return (
    <View testID="swipe-action" style={styles.indicator}>
      {isVisible && (
        <View style={[styles.disc, { backgroundColor: action.color }]}>
          <Icon name={action.icon} color={colors.background} size={28} />
        </View>
      )}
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
  // The icons mount at the first drag, because most rows are never swiped.
  const [hasBeenDragged, setHasBeenDragged] = useState(false);
  const triggerAction = (side: 'left' | 'right') => {
    swipeable.current?.close();
    (side === 'left' ? left : right).onTrigger();
  };
  return (
    <Swipeable
      ref={swipeable}
      leftThreshold={TRIGGER_DISTANCE}
      rightThreshold={TRIGGER_DISTANCE}
      renderLeftActions={() => <ActionIndicator action={left} isVisible={hasBeenDragged} />}
      renderRightActions={() => <ActionIndicator action={right} isVisible={hasBeenDragged} />}
      onSwipeableOpenStartDrag={() => setHasBeenDragged(true)}
      onSwipeableWillOpen={triggerAction}
      containerStyle={styles.container}
    >
      {children}
    </Swipeable>
  );
}

const styles = StyleSheet.create({
  // Lets the card slide to the edge of the screen.
  container: { overflow: 'visible' },
  indicator: { width: ACTION_WIDTH, alignItems: 'center', justifyContent: 'center' },
  disc: { padding: spacing.lg, borderRadius: ACTION_WIDTH / 2 },
});
