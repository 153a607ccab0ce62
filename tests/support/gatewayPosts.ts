// The maker's published examples of formats 5 and 6, each behind the flags field of an advertisement.
export const TAG_HEX = '0201061BFF99040512FC5394C37C0004FFFC040CAC364200CDCBB8334C884F';
export const AIR_HEX = '02010617FF990406170C5668C79E007000C90501D9FFCD004C884F';

export const TAG_ADDRESS = 'CB:B8:33:4C:88:4F';

/** The maker's own decoding of TAG_HEX. */
export const TAG_READING = {
  model: 'RuuviTag',
  serial: 'CBB8334C884F',
  values: { airTemperature: 24.3, humidity: 53.49, airPressure: 1000.44 },
};

export const gatewayPost = (tags: Record<string, unknown>, timestamp?: unknown) => ({
  data: { coordinates: '', gw_mac: '00:00:5E:00:53:01', nonce: '1', timestamp, tags },
});
