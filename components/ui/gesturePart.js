// The gesture and animation libraries take longer to load than the rest of the app, so the launch leaves them out.

import { useEffect, useState } from "react";
import { useErrorBoundary } from "react-error-boundary";

// After the launch has drawn its rows and synced.
const PRELOAD_MS = 300;

let loaded;
const load = async () => (loaded ??= await import("../gestureParts.js"));

/** So that no first tap waits for them. A failure shows only if they are then needed. */
export function usePreloadedGestures() {
  useEffect(() => {
    const timer = setTimeout(() => load().catch(() => {}), PRELOAD_MS);
    return () => clearTimeout(timer);
  }, []);
}

/** One of gestureParts.js. Not React's `lazy`, which holds its result back for 300 ms, and remembers a failure. */
export const gesturePart = (name) =>
  function GesturePart(props) {
    const [parts, setParts] = useState(loaded);
    const { showBoundary } = useErrorBoundary();
    useEffect(() => {
      if (!parts) load().then(setParts, showBoundary);
    }, [parts, showBoundary]);
    const Part = parts?.[name];
    return Part ? <Part {...props} /> : null;
  };
