import {
  PasskeyError,
  type PasskeyAuthenticator,
  type PasskeyCredential,
  type PasskeyErrorCode,
} from '../../../src/shared/device/account';

// A browser reports a missing passkey as NotAllowedError too.
const CODE_BY_EXCEPTION_NAME: Record<string, PasskeyErrorCode> = {
  NotAllowedError: 'cancelled',
  InvalidStateError: 'already_registered',
};

function convertResult(
  result: Promise<Credential | null>,
): Promise<PasskeyCredential> {
  return result.then(
    credential => (credential as PublicKeyCredential).toJSON(),
    ({ name, message }: DOMException) => {
      throw new PasskeyError(CODE_BY_EXCEPTION_NAME[name] ?? 'failed', message);
    },
  );
}

/** The browser's WebAuthn. */
export const passkeyAuthenticator: PasskeyAuthenticator = {
  isSupported: () =>
    'parseRequestOptionsFromJSON' in (window.PublicKeyCredential ?? {}),
  createCredential: (options: object) =>
    convertResult(
      navigator.credentials.create({
        publicKey: PublicKeyCredential.parseCreationOptionsFromJSON(
          options as PublicKeyCredentialCreationOptionsJSON,
        ),
      }),
    ),
  getAssertion: (options: object) =>
    convertResult(
      navigator.credentials.get({
        publicKey: PublicKeyCredential.parseRequestOptionsFromJSON(
          options as PublicKeyCredentialRequestOptionsJSON,
        ),
      }),
    ),
};
