import NetInfo from '@react-native-community/netinfo';

import { isOffWifi, onNetworkChange, wifiSubnet } from './network';

const joined = { ipAddress: '192.168.4.7', subnet: '255.255.255.0' };
const unjoined = { ipAddress: '0.0.0.0', subnet: '0.0.0.0' };

function beOn(type, wifi) {
    NetInfo.fetch.mockImplementation(async (asked = type) => ({ type: asked, details: asked === 'wifi' ? wifi : {} }));
}

test('NetInfo neither probes the internet nor reads the network’s name', () => {
    const [settings] = NetInfo.configure.mock.lastCall;
    expect(settings.reachabilityShouldRun()).toBe(false);
    expect(settings).not.toHaveProperty('shouldFetchWiFiSSID');
});

test.each(['wifi', 'cellular', 'none'])('a joined Wi-Fi counts when the default network is %s', async (type) => {
    beOn(type, joined);
    expect(await wifiSubnet()).toEqual({ address: '192.168.4.7', mask: '255.255.255.0' });
    expect(await isOffWifi()).toBe(false);
});

test.each([
    ['cellular', true],
    ['none', true],
    ['ethernet', false],
    ['unknown', false],
])('with no Wi-Fi address and a default network of %s, being off Wi-Fi is %s', async (type, off) => {
    beOn(type, unjoined);
    expect(await wifiSubnet()).toBeNull();
    expect(await isOffWifi()).toBe(off);
});

test.each([
    ['192.168.43.1', false],
    ['10.44.7.9', true],
])('on mobile data, a first interface of %s means that being off Wi-Fi is %s', async (ipAddress, off) => {
    const details = { wifi: unjoined, ethernet: { ...joined, ipAddress } };
    NetInfo.fetch.mockImplementation(async (type = 'cellular') => ({ type, details: details[type] }));
    expect(await isOffWifi()).toBe(off);
    expect((await wifiSubnet())?.address).toBe(off ? undefined : ipAddress);
});

test('a new network is a change, and a new signal strength is not', () => {
    const listener = jest.fn();
    onNetworkChange(listener);
    const [report] = NetInfo.addEventListener.mock.lastCall;
    report({ type: 'wifi', isConnected: true, details: joined });
    report({ type: 'wifi', isConnected: true, details: { ...joined, strength: 40 } });
    expect(listener).not.toHaveBeenCalled();
    report({ type: 'wifi', isConnected: true, details: { ...joined, ipAddress: '10.0.0.9' } });
    expect(listener).toHaveBeenCalledTimes(1);
});
