/**
 * Traccar Client 10, as its source has it: it takes `url` and `id` from a link, and posts each
 * position as a form, with whole seconds. A heartbeat has no coordinates.
 */
export function traccarClient(link: string) {
  const settings = new URL(link).searchParams;
  return async (at: number, place?: { lat: number; lng: number }, more: object = {}) => {
    const body = new URLSearchParams({
      id: settings.get('id')!,
      ...(place && { lat: `${place.lat}`, lon: `${place.lng}` }),
      timestamp: `${Math.floor(at / 1000)}`,
      ...(place && { accuracy: '8.0', altitude: '41.3', speed: '0.0', bearing: '0.0' }),
      ...{ batt: '76', charge: 'false', ...more },
    });
    const reply = await fetch(settings.get('url')!, { method: 'POST', body });
    return { status: reply.status, ...((await reply.json()) as object) };
  };
}
