import type * as Phone from './network';

export const onNetworkChange: typeof Phone.onNetworkChange = (listener) => {
    const listening = new AbortController();
    for (const event of ['online', 'offline']) {
        window.addEventListener(event, () => listener(), { signal: listening.signal });
    }
    return () => listening.abort();
};

export const wifiSubnet: typeof Phone.wifiSubnet = async () => null;

export const isOffWifi: typeof Phone.isOffWifi = async () => !navigator.onLine;

export const preferWifi: typeof Phone.preferWifi = () => {};

export const servingAddress: typeof Phone.servingAddress = () => ({
    host: location.hostname,
    port: Number(location.port) || (location.protocol === 'https:' ? 443 : 80),
});

export const openAppSettings: typeof Phone.openAppSettings = null;
