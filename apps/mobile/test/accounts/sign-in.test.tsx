import { createHash } from 'node:crypto';
import type { SignInOffer } from '@groundstamp/core';
import { fireEvent, render, screen } from '@testing-library/react-native';
import { Platform } from 'react-native';
import { ProviderButton } from '@/platform/provider-button';
import { signInFlow } from '@/platform/sign-in';

// Both libraries' own JavaScript runs; only their native modules are stood in for.
const apple = jest.requireActual('expo-apple-authentication/build/ExpoAppleAuthentication').default;
const { NativeModule: google } = jest.requireMock(
  '../../../../node_modules/@react-native-google-signin/google-signin/lib/module/spec/NativeGoogleSignin',
);

const APPLE: SignInOffer = { provider: 'apple', clientId: 'app.groundstamp', iosClientId: null, worksInBrowser: false };
const GOOGLE: SignInOffer = { provider: 'google', clientId: 'web-id', iosClientId: 'ios-id', worksInBrowser: false };

const failure = (code: string) => Object.assign(new Error(code), { code });

beforeEach(() => jest.clearAllMocks());

test('Apple is offered only on iOS, where Google needs the client id that the app was built with', () => {
  const isIos = Platform.OS === 'ios';
  process.env.EXPO_PUBLIC_GOOGLE_IOS_CLIENT_ID = 'ios-id';
  expect(signInFlow.canUse(APPLE)).toBe(isIos);
  expect(signInFlow.canUse(GOOGLE)).toBe(true);
  expect(signInFlow.canUse({ ...GOOGLE, iosClientId: 'another-id' })).toBe(!isIos);
  expect(signInFlow.canUse({ ...GOOGLE, iosClientId: null })).toBe(!isIos);
});

test("Apple is asked for no name or email, and given only the nonce's hash", async () => {
  apple.requestAsync = jest.fn().mockResolvedValue({ user: 'id', identityToken: 'token', authorizationCode: 'code' });
  const credential = await signInFlow.begin(APPLE);
  expect(credential).toEqual({
    provider: 'apple',
    idToken: 'token',
    authorizationCode: 'code',
    nonce: expect.stringMatching(/^[\da-f]{64}$/),
  });
  expect(apple.requestAsync).toHaveBeenCalledWith(
    expect.objectContaining({
      requestedScopes: [],
      nonce: createHash('sha256').update(credential!.nonce!).digest('hex'),
    }),
  );
  expect((await signInFlow.begin(APPLE))!.nonce).not.toBe(credential!.nonce);
});

test("Google's token is for our web client, and the library is left holding nothing", async () => {
  expect(await signInFlow.begin(GOOGLE)).toEqual({ provider: 'google', idToken: 'mockIdToken' });
  expect(google.configure).toHaveBeenCalledWith({ webClientId: 'web-id', iosClientId: 'ios-id' });
  expect(google.playServicesAvailable).toHaveBeenCalledTimes(Platform.OS === 'android' ? 1 : 0);
  expect(google.signOut).toHaveBeenCalled();
});

test('backing out is not a failure, but any other error is', async () => {
  apple.requestAsync = jest
    .fn()
    .mockRejectedValueOnce(failure('ERR_REQUEST_CANCELED'))
    .mockRejectedValueOnce(failure('ERR_REQUEST_FAILED'));
  google.signIn
    .mockRejectedValueOnce(failure(google.getConstants().SIGN_IN_CANCELLED))
    .mockRejectedValueOnce(failure('10'));
  for (const offer of [APPLE, GOOGLE]) {
    expect(await signInFlow.begin(offer)).toBeNull();
    await expect(signInFlow.begin(offer)).rejects.toHaveProperty('code');
  }
});

test("the provider's own button starts the sign-in", () => {
  const provider = Platform.OS === 'ios' ? 'apple' : 'google';
  const onPress = jest.fn();
  render(<ProviderButton provider={provider} onPress={onPress} />);
  fireEvent(screen.getByTestId(`sign-in-${provider}`), provider === 'apple' ? 'buttonPress' : 'press');
  expect(onPress).toHaveBeenCalledTimes(1);
});
