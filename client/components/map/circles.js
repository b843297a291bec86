import { boundsOf, offset } from '#rules/geo.js';

const edgesOf = (circle) => [0, 90, 180, 270].map((heading) => offset(circle, circle.radiusM / 1000, heading));

/** The box around circles, each `{lat, lon, radiusM}`; null for none. */
export const boundsOfCircles = (circles) => boundsOf(circles.flatMap(edgesOf));
