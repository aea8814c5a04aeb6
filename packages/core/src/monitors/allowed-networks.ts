import { z } from 'zod';

const wifiNetworkSchema = z.object({
  /** Null when the OS hides it. */
  ssid: z.string().nullable(),
  /** The phone's own address on this network. */
  ipAddress: z.string().nullable(),
});
export type WifiNetwork = z.infer<typeof wifiNetworkSchema>;

/** Null allows any network. */
export const allowedNetworksSchema = z.array(wifiNetworkSchema).min(1).nullable();
export type AllowedNetworks = z.infer<typeof allowedNetworksSchema>;

export interface NetworkState {
  isConnected: boolean;
  /** Null when the phone is not on Wi-Fi. */
  wifi: WifiNetwork | null;
}

function isSameNetwork(saved: WifiNetwork, current: WifiNetwork): boolean {
  if (saved.ssid !== null && current.ssid !== null) return saved.ssid === current.ssid;
  return saved.ipAddress !== null && saved.ipAddress === current.ipAddress;
}

export function isNetworkAllowed(allowedNetworks: AllowedNetworks, { wifi }: NetworkState): boolean {
  if (allowedNetworks === null) return true;
  return wifi !== null && allowedNetworks.some((saved) => isSameNetwork(saved, wifi));
}

/** Stores the SSID and address seen now, so that the network still matches when the OS later hides the SSID. */
export function refreshAllowedNetworks(
  allowedNetworks: AllowedNetworks,
  { wifi }: NetworkState,
): AllowedNetworks {
  if (allowedNetworks === null || wifi === null) return allowedNetworks;
  return allowedNetworks.map((saved) =>
    isSameNetwork(saved, wifi)
      ? { ssid: wifi.ssid ?? saved.ssid, ipAddress: wifi.ipAddress ?? saved.ipAddress }
      : saved,
  );
}

export function addAllowedNetwork(allowedNetworks: AllowedNetworks, wifi: WifiNetwork): WifiNetwork[] {
  return [...(allowedNetworks ?? []).filter((saved) => !isSameNetwork(saved, wifi)), wifi];
}
