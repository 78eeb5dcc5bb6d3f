// Draws above the app, in its own window. iOS can freeze when one Modal, share sheet or browser comes as
// another leaves, so the phone app uses no Modal.
import omit from 'lodash/omit';
import {
  createContext,
  useContext,
  useEffect,
  useEffectEvent,
  useId,
  useLayoutEffect,
  useState,
} from 'react';
import { BackHandler, Keyboard, StyleSheet, View } from 'react-native';
import { useAnnouncement } from './useAnnouncement';

/** @import { PropsWithChildren, ReactNode } from 'react' */
/**
 * In a browser the focus starts on `firstFocus`, or else on the first control.
 * @typedef {PropsWithChildren<{ title: string, onClose: () => void, firstFocus?: import('react').RefObject<any> }>} LayerProps
 */
/** @typedef {Record<string, ReactNode>} Layers By id, lowest first. */

const LayersContext = createContext(/** @type {(change: (layers: Layers) => Layers) => void} */ (() => {}));

/** @param {PropsWithChildren} props */
export function LayerHost({ children }) {
  const [layers, setLayers] = useState(/** @type {Layers} */ ({}));
  const stack = Object.entries({ app: children, ...layers });
  return (
    <LayersContext value={setLayers}>
      {stack.map(([id, content], index) => (
        <View
          key={id}
          collapsable={false}
          aria-hidden={index < stack.length - 1}
          style={StyleSheet.absoluteFill}
        >
          {content}
        </View>
      ))}
    </LayersContext>
  );
}

/**
 * Its children see the contexts around the host, and not those of the screen that opened it.
 * @param {LayerProps} props
 */
export function Layer({ title, onClose, children }) {
  const id = useId();
  const setLayers = useContext(LayersContext);
  const close = useEffectEvent(onClose);
  useAnnouncement(title);

  useLayoutEffect(() => {
    const content = (
      <View aria-label={title} onAccessibilityEscape={onClose} style={StyleSheet.absoluteFill}>
        {children}
      </View>
    );
    setLayers((layers) => ({ ...layers, [id]: content }));
  }, [children, id, onClose, setLayers, title]);

  useLayoutEffect(() => {
    Keyboard.dismiss();
    return () => setLayers((layers) => omit(layers, id));
  }, [id, setLayers]);

  useEffect(() => {
    const listener = BackHandler.addEventListener('hardwareBackPress', () => {
      close();
      return true;
    });
    return () => listener.remove();
  }, []);
  return null;
}
