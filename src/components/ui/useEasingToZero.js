import { useEffect, useState } from 'react';
import { Animated } from 'react-native';
import { MOTION_MS } from './theme';

/** An animated value that sets off as it is first drawn. @param {number} from @param {{ useNativeDriver: boolean }} options */
export function useEasingToZero(from, { useNativeDriver }) {
  const [value] = useState(() => new Animated.Value(from));
  useEffect(() => {
    const easing = Animated.timing(value, { toValue: 0, duration: MOTION_MS, useNativeDriver });
    easing.start();
    return easing.stop;
  }, [useNativeDriver, value]);
  return value;
}
