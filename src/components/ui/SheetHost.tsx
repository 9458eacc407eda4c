import {
  createContext,
  useContext,
  useId,
  useLayoutEffect,
  useState,
  type Dispatch,
  type ReactElement,
  type ReactNode,
  type SetStateAction,
} from 'react';
import { Keyboard, Modal, StyleSheet, View } from 'react-native';

type Layer = { title: string; onClose: () => void; content: ReactElement };
/** In the order in which they opened. */
type Layers = ReadonlyMap<string, Layer>;

const SetLayersContext = createContext<Dispatch<SetStateAction<Layers>>>(() => {
  throw new Error('A sheet needs a SheetHost around it.');
});

/** Whether the Modal around can take the keyboard's focus yet. True outside one. */
export const ModalShownContext = createContext(true);

/** Has the host draw this over its other layers, for as long as the caller is mounted. */
export function useLayer(layer: Layer): void {
  const id = useId();
  const setLayers = useContext(SetLayersContext);
  useLayoutEffect(() => setLayers((layers) => new Map(layers).set(id, layer)), [setLayers, id, layer]);
  useLayoutEffect(() => {
    // Otherwise a field that it covers would go on taking keys.
    Keyboard.dismiss();
    return () => setLayers((layers) => new Map([...layers].filter(([other]) => other !== id)));
  }, [setLayers, id]);
}

/** `inert` is the browser's. */
const COVERED = { 'aria-hidden': true, inert: true };

function Stack({ layers, top }: { layers: Layers; top: Layer }): ReactElement {
  const [isShown, setShown] = useState(false);
  return (
    // eslint-disable-next-line no-restricted-syntax -- the only one
    <Modal
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      onShow={() => setShown(true)}
      onRequestClose={top.onClose}
      aria-label={top.title}
    >
      <ModalShownContext value={isShown}>
        {[...layers].map(([id, layer]) => (
          <View key={id} collapsable={false} style={StyleSheet.absoluteFill} {...(layer !== top && COVERED)}>
            {layer.content}
          </View>
        ))}
      </ModalShownContext>
    </Modal>
  );
}

/**
 * Draws a screen's sheets in one Modal, however they nest or follow each other. When two Modals come or go
 * together, iOS dismisses only one, and the other stays to take every touch.
 *
 * A sheet's content sees the contexts around the host, and its form. It sees no other that lies between the two.
 */
export function SheetHost({ children }: { children: ReactNode }): ReactElement {
  const [layers, setLayers] = useState<Layers>(new Map());
  const top = [...layers.values()].at(-1);
  return (
    <SetLayersContext value={setLayers}>
      {children}
      {top && <Stack layers={layers} top={top} />}
    </SetLayersContext>
  );
}
