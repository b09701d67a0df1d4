import NetInfo, { type NetInfoState, NetInfoStateType } from '@react-native-community/netinfo';
import { Linking, NativeModules } from 'react-native';

import { wifiBinding } from './wifiBinding';

// NetInfo asks Google whether the internet is there unless it is told not to before its first use.
NetInfo.configure({ reachabilityShouldRun: () => false });

type Subnet = { address: string; mask: string };

const NO_ADDRESS = '0.0.0.0';

function subnetOf(state: NetInfoState): Subnet | null {
    if (state.type !== NetInfoStateType.wifi && state.type !== NetInfoStateType.ethernet) return null;
    const { ipAddress: address, subnet: mask } = state.details ?? {};
    return address && mask && address !== NO_ADDRESS ? { address, mask } : null;
}

/** Calls back when the device joins or leaves a network, and not for the network that it is on at the start. */
export function onNetworkChange(listener: () => void): () => void {
    let known: string | undefined;
    return NetInfo.addEventListener((state) => {
        const before = known;
        known = `${state.type} ${state.isConnected} ${subnetOf(state)?.address}`;
        if (before !== undefined && before !== known) listener();
    });
}

/**
 * NetInfo has no word for the phone's own hotspot. Asked for Ethernet, Android gives the first interface of any kind, which
 * is the hotspot if it has a home network's address: mobile networks use none.
 */
async function hotspotSubnet(): Promise<Subnet | null> {
    const subnet = subnetOf(await NetInfo.fetch(NetInfoStateType.ethernet));
    return subnet?.address.startsWith('192.168.') ? subnet : null;
}

/** The device's own IPv4 address on its Wi-Fi, Ethernet or hotspot, also while mobile data is its default network. */
export async function wifiSubnet(): Promise<Subnet | null> {
    return subnetOf(await NetInfo.fetch()) ?? subnetOf(await NetInfo.fetch(NetInfoStateType.wifi)) ?? hotspotSubnet();
}

/** True if no local network can be seen, as an iPhone's own hotspot cannot. It explains a failure, and never prevents a try. */
export async function isOffWifi(): Promise<boolean> {
    try {
        const { type } = await NetInfo.fetch();
        return (type === NetInfoStateType.cellular || type === NetInfoStateType.none) && !(await wifiSubnet());
    } catch {
        return false;
    }
}

/** While on, Android sends the app's traffic over the Wi-Fi even if that has no internet. iOS does so by itself. */
export const preferWifi: (on: boolean) => void = wifiBinding(NativeModules.WifiManager, onNetworkChange);

/** The address that served this page. A phone app has none. */
export const servingAddress = (): { host: string; port: number } | null => null;

/** Opens the system's page of permissions for this app, where there is one. */
export const openAppSettings: (() => void) | null = () => void Linking.openSettings();
