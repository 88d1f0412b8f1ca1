import { StyleSheet, View } from 'react-native';

// A browser plays CSS animations and transitions by itself, so Reanimated stays out of its script.
export const MovingView = View;

// An exit would leave a copy of the closed view in the page while it plays.
export const FADE_OUT = undefined;
export const SINK_OUT = undefined;

// Keyframes work only in a style sheet.
export const animation = (keyframes: object, timing: object) =>
  StyleSheet.create({ played: { animationKeyframes: keyframes, ...timing } as object }).played;
