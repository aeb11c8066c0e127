import { useRecyclingState } from '@shopify/flash-list';
import { useLayoutEffect, useRef, type ReactNode, type RefObject } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import Swipeable, {
  type SwipeableMethods,
} from 'react-native-gesture-handler/ReanimatedSwipeable';
import { radius, spacing } from '../../constants/theme';
import { createThemedStyles } from '../../hooks/common/useTheme';
import { Icon, MAX_COMPACT_FONT_SCALE, Text, Touchable } from '../common';

const ACTION_WIDTH = 96;

/** The one card of a list that shows its Delete button, if any. */
export type OpenCardRef = RefObject<SwipeableMethods | null>;

interface SwipeToDeleteCardProps {
  /** Changes when the list recycles this card for another item. */
  itemId: string;
  label: string;
  isSelected: boolean;
  openCardRef: OpenCardRef;
  onPress(): void;
  onDelete(): void;
  children: ReactNode;
}

export function SwipeToDeleteCard({
  itemId,
  label,
  isSelected,
  openCardRef,
  onPress,
  onDelete,
  children,
}: SwipeToDeleteCardProps) {
  const styles = useStyles();
  const { t } = useTranslation('history');
  const swipeableRef = useRef<SwipeableMethods>(null);
  const [isOpen, setIsOpen] = useRecyclingState(false, [itemId]);

  // A recycled card must not stay open.
  useLayoutEffect(() => {
    const swipeable = swipeableRef.current;
    return () => {
      swipeable?.reset();
      if (openCardRef.current === swipeable) {
        openCardRef.current = null;
      }
    };
  }, [itemId, openCardRef]);

  function handleSwipeStart(): void {
    if (openCardRef.current !== swipeableRef.current) {
      openCardRef.current?.close();
    }
    openCardRef.current = swipeableRef.current;
    setIsOpen(true);
  }

  function handleClose(): void {
    if (openCardRef.current === swipeableRef.current) {
      openCardRef.current = null;
    }
    setIsOpen(false);
  }

  function handlePress(): void {
    // Releasing a swipe with a pointer also fires a press.
    if (!isOpen) {
      openCardRef.current?.close();
      onPress();
    }
  }

  // The library measures the action when a swipe starts, so its box is always rendered.
  const renderAction = () => (
    <View style={styles.action}>
      {isOpen && (
        <Touchable onPress={onDelete} style={styles.deleteButton}>
          <Icon name="trash" size={22} color="onDanger" />
          <Text
            variant="badge"
            color="onDanger"
            maxFontSizeMultiplier={MAX_COMPACT_FONT_SCALE}
          >
            {t('delete')}
          </Text>
        </Touchable>
      )}
    </View>
  );

  return (
    <Swipeable
      ref={swipeableRef}
      overshootRight={false}
      renderRightActions={renderAction}
      onSwipeableOpenStartDrag={handleSwipeStart}
      onSwipeableClose={handleClose}
      containerStyle={styles.container}
    >
      <Touchable
        aria-label={label}
        aria-selected={isSelected}
        accessibilityActions={[{ name: 'delete', label: t('delete') }]}
        onAccessibilityAction={onDelete}
        onPress={handlePress}
        style={[styles.card, isSelected && styles.selected]}
        pressedStyle={styles.pressed}
      >
        {children}
      </Touchable>
    </Swipeable>
  );
}

const useStyles = createThemedStyles(({ colors, cardEdge }) => ({
  // The container clips its children, so it draws the card's shadow.
  container: {
    marginBottom: spacing.md,
    borderRadius: radius.card,
    boxShadow: cardEdge.boxShadow,
  },
  card: {
    borderWidth: cardEdge.borderWidth,
    borderColor: cardEdge.borderColor,
    borderRadius: radius.card,
    backgroundColor: colors.surface,
  },
  // A wider border would move the content.
  selected: {
    borderColor: colors.primary,
    boxShadow: `inset 0 0 0 1px ${colors.primary}`,
  },
  pressed: { backgroundColor: colors.surfaceMuted },
  action: { width: ACTION_WIDTH },
  // Extends under the card's rounded corners.
  deleteButton: {
    flex: 1,
    alignItems: 'center',
    justifyContent: 'center',
    gap: spacing.xs,
    marginLeft: -radius.card,
    paddingLeft: radius.card,
    backgroundColor: colors.danger,
  },
}));
