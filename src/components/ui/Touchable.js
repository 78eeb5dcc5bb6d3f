import { useState } from 'react';
import { Platform, Pressable, StyleSheet, View } from 'react-native';
import { useAcceptTap } from './TapGuard';

/**
 * @typedef {Omit<import('react-native').PressableProps, 'style' | 'onPress'>
 *   & { style?: import('react-native').StyleProp<import('react-native').ViewStyle>, onPress: () => void, ref?: import('react').Ref<View>, isRepeatable?: boolean }} Props
 */

/**
 * Anything that can be tapped, and shows that it was. Unless it is repeatable, a double tap counts once.
 * @param {Props} props
 */
export function Touchable({ role = 'button', style, onPress, isRepeatable, ...props }) {
  const acceptTap = useAcceptTap();
  /** @param {KeyboardEvent} event */
  function pressOnSpace(event) {
    if (event.key !== ' ') return;
    event.preventDefault();
    if (!event.repeat) onPress();
  }
  // react-native-web answers the space bar for buttons only.
  const keys = /** @type {{}} */ (
    Platform.OS === 'web' && role !== 'button' ? { onKeyDown: pressOnSpace } : {}
  );
  return (
    <Pressable
      role={role}
      onPress={(event) => (isRepeatable || acceptTap(event)) && onPress()}
      style={({ pressed }) => [style, (pressed || props.disabled) && styles.dimmed]}
      {...keys}
      {...props}
    />
  );
}

/**
 * A button that lies over words which are no part of its name. Screen readers meet those words beside it.
 * @param {import('react').PropsWithChildren<Pick<Props, 'style' | 'onPress'> & { name: string }>} props
 */
export function ButtonOver({ name, style, onPress, children }) {
  const [isPressed, setPressed] = useState(false);
  return (
    <View style={[style, isPressed && styles.dimmed]}>
      {children}
      <Touchable
        aria-label={name}
        onPress={onPress}
        onPressIn={() => setPressed(true)}
        onPressOut={() => setPressed(false)}
        style={StyleSheet.absoluteFill}
      />
    </View>
  );
}

const styles = StyleSheet.create({ dimmed: { opacity: 0.55 } });
