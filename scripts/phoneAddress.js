/** Where a phone finds the server. `network` is lan-network's choice, by which Expo's dev server is found too. */
export function phoneAddress({ PUBLIC_URL, PORT = 4000 }, network) {
    return PUBLIC_URL ?? (network.internal ? undefined : `http://${network.address}:${PORT}`);
}
