function serverUrlWith(setting: string | undefined, hostUri?: string) {
  jest.resetModules();
  jest.doMock('expo-constants', () => ({ expoConfig: { hostUri } }));
  if (setting === undefined) delete process.env.EXPO_PUBLIC_SERVER_URL;
  else process.env.EXPO_PUBLIC_SERVER_URL = setting;
  return jest.requireActual('@/platform/server-url').SERVER_URL;
}

test('the build setting names the server, with or without a last slash', () => {
  expect(serverUrlWith('https://stamps.example/', '192.0.2.7:8081')).toBe('https://stamps.example');
});

test('without it, a development build calls the machine that serves its code', () => {
  expect(serverUrlWith(undefined, '192.0.2.7:8081')).toBe('http://192.0.2.7:3000');
});
