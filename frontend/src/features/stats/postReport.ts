import type { StatsReport } from '@baby-log/domain/stats';

/**
 * Sends a report on its own, apart from the signed-in client, so it carries no token and no cookie. Left
 * alone, a phone would add its system version and language, and a browser the page's address.
 */
export async function postReport(serverUrl: string, report: StatsReport): Promise<void> {
  const response = await fetch(`${serverUrl}/stats`, {
    method: 'POST',
    headers: { 'Content-Type': 'application/json', 'User-Agent': 'shared-baby-log', 'Accept-Language': '*' },
    body: JSON.stringify(report),
    // A report that goes as the app is left has to outlast the page.
    keepalive: true,
    credentials: 'omit',
    referrerPolicy: 'no-referrer',
  });
  if (!response.ok) throw new Error(`The server answered ${response.status} to a report`);
}
