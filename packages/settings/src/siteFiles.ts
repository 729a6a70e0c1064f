// Apart from the settings, so that the service worker is bundled without their schemas.

/** Whether the name of a site's file holds a hash or a version, so that its content never changes. */
export const isImmutable = (name: string) => /^(static\/|maplibre-|dataset-)/.test(name);
