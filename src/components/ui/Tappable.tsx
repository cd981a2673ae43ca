import {
  memo,
  type ReactElement,
  type Ref,
  useId,
  useLayoutEffect,
  useRef,
} from 'react';
import {
  type GestureResponderEvent,
  Pressable,
  type PressableProps,
  type StyleProp,
  StyleSheet,
  type View,
  type ViewStyle,
} from 'react-native';
import { sizes } from '@/tokens/scales';
import { stopsGestures } from './stopsGestures';
import {
  acceptTap,
  endExemption,
  guardAfterJob,
  type Tap,
  useIsTapGuarded,
} from './tapGuard';

export interface TappableProps extends Omit<PressableProps, 'style'> {
  /** When it changes, this counts as another control. By default its label. */
  meaning?: string;
  /** Controls of one group take fast taps in turn, whatever their labels. */
  tapGroup?: string;
  style?: StyleProp<ViewStyle>;
  ref?: Ref<View>;
}

/** Null for a press by key, which must leave the other controls focusable. */
const tapOf = (event?: GestureResponderEvent): Tap | null => {
  if (!event) return null;
  // In a browser, Enter and Space give a key event or a click with no count.
  const { key, detail, isTrusted }: Partial<KeyboardEvent> =
    event.nativeEvent as object;
  if (key || (isTrusted && detail === 0)) return null;
  const { pageX, pageY, timestamp = event.timeStamp } = event.nativeEvent;
  return { x: pageX, y: pageY, time: timestamp };
};

interface GuardedProps extends Omit<TappableProps, 'meaning' | 'tapGroup'> {
  control: string;
  isGuarded: boolean;
}

const GuardedPressable = ({
  control,
  isGuarded,
  disabled,
  style,
  onPress,
  ...rest
}: GuardedProps): ReactElement => {
  const isBusy = rest['aria-busy'];

  // A job may end between two taps, and the second must not run it again.
  useLayoutEffect(() => {
    if (isBusy) endExemption(control);
  }, [isBusy, control]);

  const ownTap = useRef<Tap | null>(null);
  useLayoutEffect(() => {
    if (!isBusy) return;
    // A clean-up, since a job's result may take its button off the screen.
    return () => {
      if (ownTap.current) guardAfterJob(ownTap.current);
    };
  }, [isBusy]);

  const press = (event: GestureResponderEvent): void => {
    const tap = tapOf(event);
    if (tap && !acceptTap(control, tap)) return;
    ownTap.current = tap;
    onPress?.(event);
  };

  return (
    <Pressable
      disabled={disabled || isGuarded}
      style={({ pressed }) => [styles.target, style, pressed && styles.pressed]}
      onPress={press}
      {...rest}
    />
  );
};

// Covering a screen renders each of its `Tappable`s, and should stop there.
const Control = memo(GuardedPressable);

/**
 * A thumb-sized button that shows it is pressed. Just after a tap on another
 * control it is disabled, with the same look, so a double tap does one thing.
 */
export const Tappable = ({
  role = 'button',
  meaning,
  tapGroup = role === 'checkbox' ? role : undefined,
  ...rest
}: TappableProps): ReactElement => {
  const id = useId();
  const control = tapGroup ?? `${id} ${meaning ?? rest['aria-label']}`;
  const isGuarded = useIsTapGuarded(control);
  return (
    <Control role={role} control={control} isGuarded={isGuarded} {...rest} />
  );
};

const styles = StyleSheet.create({
  target: {
    minHeight: sizes.target,
    minWidth: sizes.target,
    ...stopsGestures,
  },
  pressed: { opacity: 0.8, transform: [{ scale: 0.98 }] },
});
