import { IPv4 } from 'ipaddr.js';

import type { NetworkInterface, WifiAddress } from '../ports';

/**
 * The only interfaces that the server may use, by preference. Mobile data and VPNs go by too many
 * names to be listed instead, and the default route says nothing on Wi-Fi that has no internet.
 */
const ALLOWED = [
  // The Wi-Fi network that the phone has joined: iOS, then Android.
  /^(?:en0|wlan0|wifi0)$/,
  // Its own hotspot: iOS, then the names that Android's makers give it.
  /^(?:bridge\d+|(?:ap_br_)?(?:wlan|swlan|softap|ap)\d+)$/,
];

// On Wi-Fi with only IPv6, the system keeps an address in 192.0.0.0/24 that no one else can reach.
// The socket library takes 0.0.0.0 to mean every interface.
const UNREACHABLE = /^(?:0|192\.0\.0)\./;
// What a phone gives itself while no router has answered.
const SELF_ASSIGNED = /^169\.254\./;
const USUAL_PREFIX_LENGTH = 24;

function netmaskOf(prefixLength: number): string {
  const isPlausible = prefixLength >= 8 && prefixLength <= 32;
  return IPv4.subnetMaskFromPrefixLength(
    isPlausible ? prefixLength : USUAL_PREFIX_LENGTH,
  ).toString();
}

/** The address to serve on. `current` stays while it lasts, so that a second network cuts no one off. */
export function chooseWifi(
  interfaces: readonly NetworkInterface[],
  current: WifiAddress | null,
): WifiAddress | null {
  const allowed = ALLOWED.flatMap((names) => interfaces.filter(({ name }) => names.test(name)));
  const usable = allowed.filter(
    ({ address }) => IPv4.isValidFourPartDecimal(address) && !UNREACHABLE.test(address),
  );
  const assigned = usable.filter(({ address }) => !SELF_ASSIGNED.test(address));
  const chosen =
    assigned.find(({ address }) => address === current?.ip) ?? assigned[0] ?? usable[0];
  return chosen ? { ip: chosen.address, netmask: netmaskOf(chosen.prefixLength) } : null;
}
