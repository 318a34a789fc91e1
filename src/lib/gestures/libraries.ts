export { Gesture, GestureDetector, GestureHandlerRootView } from 'react-native-gesture-handler';
export { default as ColorPicker, HueSlider, Panel1 } from 'reanimated-color-picker';
