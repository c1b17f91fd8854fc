import { create } from "zustand";
import type { Segment } from "./segments";

/** Outside the list, so that a save can turn it to the segment that holds the reservation. */
export const useChosenSegment = create<{ segment: Segment | null }>(() => ({ segment: null }));

export const chooseSegment = (segment: Segment) => useChosenSegment.setState({ segment });
