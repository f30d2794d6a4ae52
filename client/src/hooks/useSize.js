import { useState } from "react";

/** `[size, onLayout]`. The size is null at first, and is kept while a hidden screen has none. */
export function useSize() {
  const [size, setSize] = useState(null);
  const onLayout = ({ nativeEvent: { layout } }) => {
    const { width, height } = layout;
    if (width === 0 || height === 0) return;
    setSize((last) => (last?.width === width && last.height === height ? last : { width, height }));
  };
  return [size, onLayout];
}
