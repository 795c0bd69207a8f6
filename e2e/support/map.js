import { eventually } from './index.js';

/** Waits until the map has glided to the marker and stopped, and gives the marker's middle on the screen. */
export const onceCentred = (marker) =>
  eventually(() =>
    marker.evaluate((element) => {
      const { x, y, width, height } = element.getBoundingClientRect();
      const middle = { x: x + width / 2, y: y + height / 2 };
      const isGliding = element.closest('.leaflet-pan-anim, .leaflet-zoom-anim');
      const isCentred = Math.abs(middle.x - innerWidth / 2) < 2 && middle.y > 0 && middle.y < innerHeight;
      return !isGliding && isCentred && middle;
    }),
  );
