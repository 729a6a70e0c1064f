// What a device needs to cast seats: no shared memory, no index and no seat model.
export { LocalFrame, Outline } from './geometry';
export { fitHorizons, horizonsOfSeat, SEAT_RAYS, type Horizons } from './horizons';
export { groundFromNeighbours } from './scene/ground';
export { EYE_M, RayFan, Silhouette } from './Silhouette';
export { seatsInCircle } from './seating/circleSeats';
export { SeatSkylines } from './SeatSkylines';
export { BANK_M, covers, isInOpenWater } from './seating/water';
