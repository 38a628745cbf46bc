import type { Spot, Standing } from '@pos/domain/tables/plan';
import { boxOf, type Box, type PlanScale } from '@pos/domain/tables/planScale';
import { useRef, useState, type ReactElement, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View, type GestureResponderEvent, type ViewStyle } from 'react-native';
import { size } from '../../../theme/tokens';

export const STEPS = {
  ArrowLeft: { x: -1, y: 0 },
  ArrowUp: { x: 0, y: -1 },
  ArrowDown: { x: 0, y: 1 },
  ArrowRight: { x: 1, y: 0 },
} as const;

interface Props {
  piece: Standing & { label: string };
  scale: PlanScale;
  children: ReactNode;
  /** Where it would land from a point, in cells. */
  landingFor: (point: Spot) => Spot;
  onChoose: () => void;
  onHold: (isHeld: boolean) => void;
  onDrop: (spot: Spot) => void;
  onStep: (step: Spot) => void;
}

/** A thin block, such as a door, gets a clear margin that a thumb can hold it by. */
const grownToGrip = ({ left, top, width, height }: Box): ViewStyle => {
  const marginFor = (side: number): number => Math.max(0, size.touch - side) / 2;
  const [x, y] = [marginFor(width), marginFor(height)];
  return { left: left - x, top: top - y, width: width + 2 * x, height: height + 2 * y, paddingHorizontal: x, paddingVertical: y };
};

/** A table or a block that follows a finger or the mouse from cell to cell, always showing where it would land, or steps with the arrow keys. */
export const Movable = ({ piece, scale, children, landingFor, onChoose, onHold, onDrop, onStep }: Props): ReactElement => {
  const { t } = useTranslation();
  const { cell } = scale;
  const grip = useRef({ x: 0, y: 0 });
  const [held, setHeld] = useState<Spot | null>(null);
  const spotUnder = ({ nativeEvent: { pageX, pageY } }: GestureResponderEvent): Spot =>
    landingFor({ x: (pageX - grip.current.x) / cell, y: (pageY - grip.current.y) / cell });
  const letGo = (): void => {
    setHeld(null);
    onHold(false);
  };
  const onKeyDown = (event: { key: string; preventDefault(): void }): void => {
    if (!Object.hasOwn(STEPS, event.key)) return;
    event.preventDefault();
    onStep(STEPS[event.key as keyof typeof STEPS]);
  };
  return (
    <View
      accessible
      role="button"
      tabIndex={0}
      aria-label={t('tables.arrange.table', { label: piece.label, column: piece.x + 1, row: piece.y + 1 })}
      onAccessibilityTap={onChoose}
      {...{ onKeyDown, onFocus: onChoose }}
      onStartShouldSetResponder={() => true}
      onResponderTerminationRequest={() => false}
      onResponderGrant={({ nativeEvent: { pageX, pageY } }) => {
        grip.current = { x: pageX - piece.x * cell, y: pageY - piece.y * cell };
        onChoose();
        onHold(true);
        // On Android, true keeps the scroll views from taking the gesture.
        return true;
      }}
      onResponderMove={event => setHeld(spotUnder(event))}
      onResponderTerminate={letGo}
      onResponderRelease={event => {
        const spot = spotUnder(event);
        if (spot.x !== piece.x || spot.y !== piece.y) onDrop(spot);
        letGo();
      }}
      style={[styles.piece, grownToGrip(boxOf({ ...piece, ...held }, scale))]}
    >
      {children}
    </View>
  );
};

// React Native's types lack `touchAction`, which stops a browser from scrolling instead.
const styles = StyleSheet.create({ piece: { position: 'absolute', userSelect: 'none', touchAction: 'none' } as ViewStyle });
