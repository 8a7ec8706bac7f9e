// The width of the view that is given `onLayout`. Until that is known, it is the `guess`.

import { useState } from 'react';

export function useWidth(guess = 0) {
  const [width, setWidth] = useState(0);
  return [width || guess, ({ nativeEvent }) => setWidth(nativeEvent.layout.width)];
}
