import type { ComponentType } from "react";
import { View, type ViewProps } from "react-native";

export type BoxProps = Pick<ViewProps, "aria-hidden" | "children" | "style">;

/** A view that takes no touch and reports no size. To hold an absolute child, it must be given a position. */
export const Box: ComponentType<BoxProps> = View;
