// The library ships no types for what it adds to React Native.
declare module "react-native-web" {
  import type { ReactElement } from "react";

  type Direction = "ltr" | "rtl";

  export function useLocaleContext(): { direction: Direction };
  export function unstable_createElement(
    tag: string,
    props: object,
    options: { writingDirection: Direction },
  ): ReactElement;
}
