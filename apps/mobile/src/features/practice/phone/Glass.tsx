import { useLingui } from '@lingui/react/macro';
import type { Point } from '@phone-guide/guide';
import type { Finger, PracticePhone } from '@phone-guide/practice';
import { observer } from 'mobx-react-lite';
import { type ComponentRef, type ReactNode, useRef } from 'react';
import { type GestureResponderEvent, StyleSheet, TextInput, View } from 'react-native';
import { BoxView } from './BoxView';

interface GlassProps {
  phone: PracticePhone;
  finger: Finger;
}

const Pressed = observer(function Pressed({ finger: { pressed } }: Pick<GlassProps, 'finger'>): ReactNode {
  if (!pressed) return null;
  const { x, y, w, h, radius } = pressed;
  return <View style={[styles.pressed, { left: x, top: y, width: w, height: h, borderRadius: radius }]} />;
});

export const Pixels = observer(function Pixels({ phone, finger }: GlassProps): ReactNode {
  const { t } = useLingui();
  return (
    <View
      testID="practice-phone"
      role="group"
      aria-label={t`Practice phone`}
      style={[StyleSheet.absoluteFill, styles.untouchable]}
    >
      <BoxView box={phone.frame} />
      <Pressed finger={finger} />
    </View>
  );
});

/** Every touch, click, key and turn of the wheel goes to the headless phone. `scale` is how small that is drawn. */
export const Glass = observer(function Glass({ phone, finger, scale }: GlassProps & { scale: number }): ReactNode {
  const origin = useRef<Point>({ x: 0, y: 0 });
  const input = useRef<ComponentRef<typeof TextInput>>(null);
  const { field } = phone;

  const pointOf = ({ nativeEvent }: GestureResponderEvent): Point => ({
    x: (nativeEvent.pageX - origin.current.x) / scale,
    y: (nativeEvent.pageY - origin.current.y) / scale,
  });
  // React Native for Web passes this handler on, and Android has no wheel.
  const wheel = {
    onWheel: ({
      nativeEvent: { offsetX, offsetY, deltaY },
    }: {
      nativeEvent: Record<'offsetX' | 'offsetY' | 'deltaY', number>;
    }) => phone.scroll({ x: offsetX / scale, y: offsetY / scale }, deltaY),
  };

  return (
    <>
      {/* It takes the real keyboard and its input methods. The drawn keyboard stands in for the one on screen. */}
      {field && (
        <TextInput
          key={field.key}
          ref={input}
          testID="practice-input"
          autoFocus
          aria-label={field.hint}
          inputMode="none"
          showSoftInputOnFocus={false}
          submitBehavior="submit"
          value={field.value}
          onChangeText={phone.setText}
          onSubmitEditing={phone.submit}
          style={[styles.input, styles.untouchable]}
        />
      )}
      <View
        {...wheel}
        testID="glass"
        style={[StyleSheet.absoluteFill, styles.glass]}
        onStartShouldSetResponder={() => true}
        onResponderTerminationRequest={() => false}
        onResponderGrant={(event) => {
          const { pageX, pageY, locationX, locationY } = event.nativeEvent;
          origin.current = { x: pageX - locationX, y: pageY - locationY };
          finger.down(pointOf(event));
        }}
        onResponderMove={(event) => finger.move(pointOf(event))}
        onResponderRelease={(event) => {
          // Otherwise a browser follows a touch with a click, which takes the focus from the field.
          if (event.cancelable) event.preventDefault();
          finger.up();
          input.current?.focus();
        }}
        onResponderTerminate={finger.cancel}
      />
    </>
  );
});

const styles = StyleSheet.create({
  untouchable: { pointerEvents: 'none', userSelect: 'none' },
  glass: { cursor: 'pointer', userSelect: 'none', ...{ touchAction: 'none' } },
  pressed: { position: 'absolute', backgroundColor: 'rgba(128,128,128,0.3)' },
  input: { position: 'absolute', width: 1, height: 1, opacity: 0 },
});
