import { ZOOM } from '../../theme/tokens';

/** Shadows and names show from here in. MapKit may fit a region a little short of street zoom. */
export const DETAIL_FROM_ZOOM = ZOOM.street - 0.25;
/** Seating outlines are a few metres long, and further out they would only blur the pins. */
export const SEATING_FROM_ZOOM = 17;
