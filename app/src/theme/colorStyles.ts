import { StyleSheet } from 'react-native';
import { colors, tones, type ColorName, type Tone } from './colors';

// Made once, because a browser works out a style that is written inline for every part that has it.

export const inks = StyleSheet.create(
  Object.fromEntries(Object.entries(colors).map(([name, color]) => [name, { color }])),
) as Record<ColorName, { color: string }>;

export const tints = StyleSheet.create(
  Object.fromEntries(
    Object.entries(tones).map(([tone, { tint }]) => [tone, { backgroundColor: colors[tint] }]),
  ),
) as Record<Tone, { backgroundColor: string }>;
