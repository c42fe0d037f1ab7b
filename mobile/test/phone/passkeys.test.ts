import { passkeyAnswerSchema, type PasskeyRequestOptions } from '@lead-capture/core';
import { Platform } from 'react-native';
import { signWithPasskey } from '@/services/device/passkeys';

const mockGet = jest.fn();
jest.mock('react-native-passkeys', () => ({ get: (options: object) => mockGet(options) }));

const OPTIONS: PasskeyRequestOptions = {
  challenge: 'Y2hhbGxlbmdl',
  rpId: 'leads.example',
  timeout: 300_000,
  userVerification: 'required',
};

const reject = (code: string, message: string) =>
  mockGet.mockRejectedValue(Object.assign(new Error(message), { code }));

/** iOS names its exception in `code`; Android always gives the same code, and names the cause in `message`. */
const rejectAs = (iosException: string, androidReason: string) =>
  Platform.OS === 'ios'
    ? reject(iosException, 'The operation couldn’t be completed.')
    : reject('Passkey Get', androidReason);

it('hands on an answer that the server can read', async () => {
  const response = {
    clientDataJSON: 'e30',
    authenticatorData: 'AAAA',
    signature: 'MEU-_w',
    userHandle: null,
  };
  mockGet.mockResolvedValue({
    id: 'aWQ',
    rawId: 'aWQ',
    type: 'public-key',
    response,
    clientExtensionResults: null,
  });
  expect(passkeyAnswerSchema.safeParse({ credential: await signWithPasskey(OPTIONS) }).success).toBe(true);
  expect(mockGet).toHaveBeenCalledWith(OPTIONS);
});

it('takes cancelling as no error', async () => {
  rejectAs('ERR_USER_CANCELLED', 'UserCancelled');
  expect(await signWithPasskey(OPTIONS)).toBeNull();
});

it('says when the app is not associated with the server', async () => {
  rejectAs('ERR_NOT_CONFIGURED', 'DomError: SecurityError - The incoming request cannot be validated');
  await expect(signWithPasskey(OPTIONS)).rejects.toThrow(
    'Passkeys do not work with this app at this address',
  );
});

it('asks for Face ID or Touch ID where iOS finds neither', async () => {
  reject('ERR_BIOMETRIC', 'Biometrics must be enabled');
  await expect(signWithPasskey(OPTIONS)).rejects.toThrow('Passkeys need Face ID or Touch ID');
});

it('points to the code for any other failure', async () => {
  rejectAs('ERR_PASSKEY_REQUEST_FAILED', 'Interrupted');
  await expect(signWithPasskey(OPTIONS)).rejects.toThrow('Use a code instead');
});
