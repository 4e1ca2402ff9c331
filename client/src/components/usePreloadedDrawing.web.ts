import { useEffect } from 'react';
import { skiaChart } from './chart/skia-web';
import { mapLibreGl } from './map/maplibre-gl';

const AFTER_FIRST_SCREEN_MS = 1000;

/** Downloads the map and the chart once the app is up, so that both work after it goes offline. */
export function usePreloadedDrawing(): void {
  useEffect(() => {
    // A failure is shown, and tried again, where the map or the chart is.
    void mapLibreGl.load().catch(() => undefined);
    const preload = () => void skiaChart.load().catch(() => undefined);
    const timer = setTimeout(preload, AFTER_FIRST_SCREEN_MS);
    return () => clearTimeout(timer);
  }, []);
}
