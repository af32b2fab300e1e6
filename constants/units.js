export const KMH_PER_MPS = 3.6;
export const METRES_IN = { m: 1, km: 1000, ft: 0.3048, yd: 0.9144, mi: 1609.344, nmi: 1852 };
export const KMH_PER_MPH = METRES_IN.mi / METRES_IN.km;
export const EARTH_RADIUS_M = 6_371_000;
export const SPEED_LABELS = { kmh: 'km/h', mph: 'mph' };
