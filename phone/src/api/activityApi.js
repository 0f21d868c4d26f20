import { isPartOfSnooze } from '@startup-workspace/domain';

/** A page of events as the feed shows them, newest first. */
export async function fetchActivity(client, projectId, params) {
  const page = await client.request({ url: `/projects/${projectId}/activity`, params });
  const items = page.items.filter((event, i) => !isPartOfSnooze(event, page.items[i + 1]));
  return { ...page, items };
}
