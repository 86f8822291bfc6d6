import ZoomIn from 'lucide-react-native/icons/zoom-in';
import ZoomOut from 'lucide-react-native/icons/zoom-out';
import {useState} from 'react';
import {useTranslation} from 'react-i18next';
import {StyleSheet, View} from 'react-native';
import {Gesture, GestureDetector} from 'react-native-gesture-handler';
import Animated, {clamp, useAnimatedStyle, useSharedValue} from 'react-native-reanimated';
import {IconButton, Row} from '@/components/core';
import {LogPhoto} from '@/components/photos/LogPhoto';
import {radii} from '@/theme';

const MAX_SCALE = 4;
const BUTTON_ZOOM_FACTOR = 2;

/** Fills the available space. A pinch or the buttons zoom, and a drag pans. */
export function ZoomablePhoto({photoKey}: {photoKey: string}) {
  const {t} = useTranslation('translation', {keyPrefix: 'review.photo'});
  const [frame, setFrame] = useState({width: 0, height: 0});
  const viewport = useSharedValue({scale: 1, x: 0, y: 0});

  function moveViewport(zoomFactor: number, deltaX = 0, deltaY = 0) {
    'worklet';
    const previous = viewport.get();
    const scale = clamp(previous.scale * zoomFactor, 1, MAX_SCALE);
    const maxX = (frame.width * (scale - 1)) / 2;
    const maxY = (frame.height * (scale - 1)) / 2;
    viewport.set({
      scale,
      x: clamp((previous.x * scale) / previous.scale + deltaX, -maxX, maxX),
      y: clamp((previous.y * scale) / previous.scale + deltaY, -maxY, maxY),
    });
  }

  const gesture = Gesture.Simultaneous(
    Gesture.Pinch().onChange(({scaleChange}) => moveViewport(scaleChange)),
    Gesture.Pan().onChange(({changeX, changeY}) => moveViewport(1, changeX, changeY)),
  );
  const transformStyle = useAnimatedStyle(() => {
    const {scale, x, y} = viewport.get();
    return {transform: [{translateX: x}, {translateY: y}, {scale}]};
  });

  return (
    <>
      <GestureDetector gesture={gesture}>
        <View onLayout={({nativeEvent}) => setFrame(nativeEvent.layout)} style={styles.frame}>
          <Animated.View style={[styles.photo, transformStyle]}>
            <LogPhoto photoKey={photoKey} fill />
          </Animated.View>
        </View>
      </GestureDetector>
      <Row justify="center">
        <IconButton
          filled
          icon={ZoomOut}
          label={t('zoomOut')}
          onPress={() => moveViewport(1 / BUTTON_ZOOM_FACTOR)}
        />
        <IconButton
          filled
          icon={ZoomIn}
          label={t('zoomIn')}
          onPress={() => moveViewport(BUTTON_ZOOM_FACTOR)}
        />
      </Row>
    </>
  );
}

const styles = StyleSheet.create({
  frame: {flex: 1, overflow: 'hidden', borderRadius: radii.field},
  photo: {flex: 1},
});
