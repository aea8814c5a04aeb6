import type { AlertData } from '@uptime/core/alerting/alert';
import { rewriteTagLink } from '@uptime/core/automation/nfc-tag';
import { useEffect } from 'react';

import { awaitAndReportErrors } from '../../engine/delivery/app-failures';
import { useOpenLink } from '../../hooks/use-open-link';
import { useServices } from '../../services/services-context';
import { resolveTagPath } from '../automation/actions/tags';

// expo-router calls `redirectSystemPath` outside React. It is null until the navigator has mounted.
let handleLink: ((path: string) => void) | null = null;

/** Returns the URL for the router to open, or null when the running app has opened it itself. */
export function redirectSystemPath({
  path: url,
  initial,
}: {
  path: string;
  initial: boolean;
}): string | null {
  const path = rewriteTagLink(url).replace(/^uptimeconsole:\/*/, '/');
  if (initial || handleLink === null || !path.startsWith('/')) return rewriteTagLink(url);
  handleLink(path);
  return null;
}

function getAlertPath({ incidentId, monitorId, integrationId }: AlertData): string {
  if (incidentId !== undefined) return `/incident/${encodeURIComponent(incidentId)}`;
  if (monitorId !== undefined) return `/monitor/${encodeURIComponent(monitorId)}`;
  if (integrationId !== undefined) return `/integration/${encodeURIComponent(integrationId)}`;
  return '/';
}

/** Opens the target of each tapped notification, widget, tag and link. */
export function useIncomingLinks(): void {
  const services = useServices();
  const openLink = useOpenLink();

  useEffect(
    () => services.notifications.subscribeToTaps((data) => openLink(getAlertPath(data))),
    [services, openLink],
  );

  useEffect(() => {
    handleLink = (path) => {
      const tagId = /^\/tag\/([\w-]+)$/.exec(path)?.[1];
      if (tagId === undefined) openLink(path);
      else void awaitAndReportErrors(services, [resolveTagPath(services, tagId).then(openLink)]);
    };
    return () => {
      handleLink = null;
    };
  }, [services, openLink]);
}
