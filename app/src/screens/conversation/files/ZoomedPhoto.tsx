/** A photo to pinch, drag, double-tap or scroll into, with buttons that do the same. A pull downwards closes it. */
import { Image } from 'expo-image';
import { useRef, useState, type ReactElement } from 'react';
import { StyleSheet, useWindowDimensions, View, type GestureResponderEvent } from 'react-native';
import { toast } from '@/components/dialogs';
import type { RemoteFile } from '@/services/files/types';
import { StageButton, stageStyles } from './stage';
import { usePhotoSource } from './useFileAddress';
import { gripOf, keepInFrame, MOST_ZOOM, moveZoom, WHOLE, type Point, type Size, type Zoom } from './zoom';

const MIDDLE = { x: 0, y: 0 };
const STEP = 2;
const DOUBLE_TAP_MS = 300;
const TAP_SLOP = 10;
const DISMISS_PULL = 120;
const WHEEL_PER_DOUBLING = 300;

interface Gesture {
  grip: ReturnType<typeof gripOf>;
  start: Point;
  hasPinched: boolean;
}

interface ZoomedPhotoProps {
  remote: RemoteFile | null;
  localUri?: string;
  onDismiss: () => void;
}

export function ZoomedPhoto({ remote, localUri, onDismiss }: ZoomedPhotoProps): ReactElement {
  const { source, renew } = usePhotoSource(remote, localUri);
  const screen = useWindowDimensions();
  const [frame, setFrame] = useState<Size>(screen);
  const [picture, setPicture] = useState<Size>();
  const [zoom, setZoom] = useState<Zoom>(WHOLE);
  const gesture = useRef<Gesture>(null);
  const lastTapAt = useRef(-Infinity);

  const fromMiddle = ({ pageX, pageY }: { pageX: number; pageY: number }): Point => ({
    x: pageX - screen.width / 2,
    y: pageY - screen.height / 2,
  });
  const move = (factor: number, from: Point, to?: Point): void =>
    setZoom((before) => keepInFrame(moveZoom(before, factor, from, to), picture ?? frame, frame));

  function gripIn({ nativeEvent }: GestureResponderEvent): Gesture['grip'] {
    const [first = fromMiddle(nativeEvent), second] = nativeEvent.touches.map(fromMiddle);
    return gripOf(first, second);
  }

  function begin(event: GestureResponderEvent): void {
    const grip = gripIn(event);
    gesture.current = { grip, start: grip.middle, hasPinched: false };
  }

  function follow(event: GestureResponderEvent): void {
    if (!gesture.current) return;
    const [before, grip] = [gesture.current.grip, gripIn(event)];
    const isPinch = grip.spread > 0;
    gesture.current = { ...gesture.current, grip, hasPinched: gesture.current.hasPinched || isPinch };
    // A finger that joins or leaves shifts the middle, which is no movement.
    if (isPinch === before.spread > 0)
      move(isPinch ? grip.spread / before.spread : 1, before.middle, grip.middle);
  }

  function end({ nativeEvent: { timestamp } }: GestureResponderEvent): void {
    if (!gesture.current || gesture.current.hasPinched) return;
    const { start, grip } = gesture.current;
    if (zoom.scale === 1 && grip.middle.y - start.y > DISMISS_PULL) return onDismiss();
    if (gripOf(start, grip.middle).spread > TAP_SLOP) return;
    const isDouble = timestamp - lastTapAt.current < DOUBLE_TAP_MS;
    lastTapAt.current = isDouble ? -Infinity : timestamp;
    if (isDouble) move(zoom.scale > 1 ? 0 : STEP + 1, start);
  }

  /** Only the web has a wheel, so React Native's types do not name it. */
  const wheel = {
    onWheel: (event: { deltaY: number; pageX: number; pageY: number }) =>
      move(2 ** (-event.deltaY / WHEEL_PER_DOUBLING), fromMiddle(event)),
  };
  const transform = [{ translateX: zoom.x }, { translateY: zoom.y }, { scale: zoom.scale }];

  return (
    <>
      <View
        testID="zoom-frame"
        style={[stageStyles.fill, styles.frame, OWN_GESTURES]}
        onLayout={({ nativeEvent }) => setFrame(nativeEvent.layout)}
        onStartShouldSetResponder={() => true}
        onResponderTerminationRequest={() => false}
        onResponderGrant={begin}
        onResponderMove={follow}
        onResponderRelease={end}
        {...wheel}
      >
        <View testID="zoomed" style={[stageStyles.fill, { transform }]}>
          <Image
            source={source}
            accessibilityLabel="Photo"
            contentFit="contain"
            allowDownscaling={false}
            style={stageStyles.fill}
            onLoad={(loaded) => setPicture(loaded.source)}
            onError={async () =>
              (await renew()) || toast('The photo did not load. Check the connection.', { mood: 'error' })
            }
          />
        </View>
      </View>
      <View style={stageStyles.bar}>
        <StageButton
          icon="remove"
          label="Zoom out"
          disabled={zoom.scale === 1}
          onPress={() => move(1 / STEP, MIDDLE)}
        />
        <StageButton
          icon="add"
          label="Zoom in"
          disabled={zoom.scale === MOST_ZOOM}
          onPress={() => move(STEP, MIDDLE)}
        />
      </View>
    </>
  );
}

/** Stops a browser from zooming the page instead. */
const OWN_GESTURES = { touchAction: 'none', userSelect: 'none' } as object;

const styles = StyleSheet.create({ frame: { overflow: 'hidden', pointerEvents: 'box-only' } });
