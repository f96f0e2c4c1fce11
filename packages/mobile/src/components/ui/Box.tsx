import type { ComponentType } from "react";
import { View, type ViewProps } from "react-native";

export type BoxProps = Pick<ViewProps, "aria-hidden" | "children" | "style">;

/** A view that only lays out and paints: it takes no touch and reports no size. */
export const Box: ComponentType<BoxProps> = View;
