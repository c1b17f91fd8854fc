import { useMemo } from "react";
import { useWindowDimensions } from "react-native";

export interface GridSize {
  night: number;
  lane: number;
  /** Of the column of room names. */
  names: number;
}

/** The grid grows with the text. The names never take more than a third of the screen. */
export function useGridSize(): GridSize {
  const { fontScale, width } = useWindowDimensions();
  return useMemo(() => {
    const scaled = (size: number) => Math.round(size * Math.max(1, fontScale));
    return { night: scaled(48), lane: scaled(56), names: Math.min(scaled(78), width / 3) };
  }, [fontScale, width]);
}
