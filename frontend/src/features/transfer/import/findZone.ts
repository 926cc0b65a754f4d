const AREAS = ['', 'America/', 'Europe/', 'Asia/', 'Africa/', 'Australia/', 'Pacific/', 'Atlantic/', 'Indian/'];

function zoneNamed(timeZone: string): string | undefined {
  try {
    return new Intl.DateTimeFormat('en', { timeZone }).resolvedOptions().timeZone;
  } catch {
    return undefined;
  }
}

/** The zone for "são paulo" or "Europe/Berlin". Zones are named after cities, and a phone cannot list them. */
export function findZone(typed: string): string | undefined {
  const name = typed
    .normalize('NFD')
    .replace(/[\u0300-\u036f]/g, '')
    .trim()
    .replace(/\s+/g, '_');
  return name ? AREAS.map((area) => zoneNamed(area + name)).find(Boolean) : undefined;
}

export function zoneLabel(timeZone: string): string {
  return timeZone.replaceAll('_', ' ');
}
