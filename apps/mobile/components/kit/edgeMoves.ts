import type { RefCallback } from 'react';
import type { View } from 'react-native';

/** A phone's gestures miss no move. */
export const keepEdgeMoves: RefCallback<View> | undefined = undefined;
