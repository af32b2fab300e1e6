import polyline from '@mapbox/polyline';

// A road travels in the camera file as an encoded polyline of precision 5, which is good to about a metre.

export const encodeRoad = (points) => polyline.encode(points.map(({ lat, lon }) => [lat, lon]));

export const decodeRoad = (code) => polyline.decode(code).map(([lat, lon]) => ({ lat, lon }));
