import type { PaywallReason } from '@uptime/core/entitlements';
import { router, useNavigation } from 'expo-router';

/** A screen that a link opened on a cold start may have no screen below it. */
export function navigateBack(): void {
  if (router.canGoBack()) router.back();
  else router.replace('/');
}

/** Returns a `navigateBack` that does nothing once the calling screen has lost focus, as after a slow save. */
export function useNavigateBack(): () => void {
  const navigation = useNavigation();
  return () => {
    if (navigation.isFocused()) navigateBack();
  };
}

export function openPaywall(reason?: PaywallReason): void {
  router.navigate({ pathname: '/paywall', params: reason === undefined ? {} : { reason } });
}

export function openIncidentScreen(id: string): void {
  router.navigate({ pathname: '/incident/[id]', params: { id } });
}

export function openServerForm(params: { id?: string; host?: string } = {}): void {
  router.navigate({ pathname: '/server-form', params });
}

export function openContainers(serverId: string): void {
  router.navigate({ pathname: '/server/[id]/containers', params: { id: serverId } });
}

export function openUnits(serverId: string): void {
  router.navigate({ pathname: '/server/[id]/units', params: { id: serverId } });
}

export function openUnit(serverId: string, name: string): void {
  router.navigate({ pathname: '/server/[id]/unit', params: { id: serverId, name } });
}
