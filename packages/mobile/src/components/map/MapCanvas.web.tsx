import { type CSSProperties, useEffect, useEffectEvent, useRef, useState } from "react";

import { HAS_BASEMAP } from "@/config/appSettings";
import { whenIdle } from "@/lib/whenIdle";

import { type BrowserMap, openBrowserMap } from "./browserMap";
import type { MapCanvasProps } from "./canvasTypes";
import { MapboxCredit } from "./MapboxCredit";
import { useIsInSight } from "./useIsInSight";

const FILL: CSSProperties = { position: "absolute", inset: 0 };

export function MapCanvas(props: MapCanvasProps) {
  const { camera, sources, scheme, label, interactive } = props;
  const container = useRef<HTMLDivElement>(null);
  const [map, setMap] = useState<BrowserMap>();
  const latestProps = useEffectEvent(() => props);
  const isInSight = useIsInSight(container);

  useEffect(() => {
    const element = container.current!;
    const closing = new AbortController();
    const cancel = whenIdle(() => {
      openBrowserMap(element, () => latestProps(), closing.signal).then(setMap, (error: unknown) => {
        // Offline, or with no WebGL, the card stays empty and the screen works without it.
        if (!closing.signal.aborted) console.warn("The map could not start.", error);
      });
    });
    return () => {
      cancel();
      closing.abort();
      setMap(undefined);
    };
  }, []);

  // After the list beside it has been redrawn, so that the two never share a frame.
  useEffect(
    () => (isInSight ? whenIdle(() => void map?.show({ camera, sources, scheme })) : undefined),
    [map, isInSight, camera, sources, scheme],
  );

  return (
    <>
      <div
        ref={container}
        role="img"
        aria-label={label}
        dir="ltr"
        data-map=""
        style={{ ...FILL, touchAction: "none", pointerEvents: interactive ? "auto" : "none" }}
      />
      {HAS_BASEMAP && map && <MapboxCredit />}
    </>
  );
}
