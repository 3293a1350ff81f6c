// The ways in which a write to the bucket fails, each of which another try may get past.
const CREDENTIALS = 'Check AWS_PROFILE, or AWS_ACCESS_KEY_ID and AWS_SECRET_ACCESS_KEY.';
const EXPIRED = 'the credentials have expired. Sign in again.';

/** @type {Record<string, string | undefined>} */
const CREDENTIAL_CAUSES = {
  CredentialsProviderError: `no AWS credentials were found, or the sign-in has expired. ${CREDENTIALS}`,
  InvalidAccessKeyId: `the credentials were refused. ${CREDENTIALS}`,
  SignatureDoesNotMatch: `the credentials were refused. ${CREDENTIALS}`,
  ExpiredToken: EXPIRED,
  TokenProviderError: EXPIRED,
  TokenRefreshRequired: EXPIRED,
};

/** @type {Record<string, string | undefined>} */
const CAUSES = {
  ...CREDENTIAL_CAUSES,
  AccessDenied: 'access was denied. Editors need s3:ListBucket, s3:GetObject and s3:PutObject.',
  NoSuchBucket: 'there is no such bucket.',
  RequestTimeTooSkewed: 'this computer’s clock is wrong.',
};

/** @param {any} error Only its name is told, since a server's own words can quote the request. */
function causeOf({ name, code, $metadata }) {
  const status = $metadata?.httpStatusCode;
  if (status >= 300) return CAUSES[name] ?? `the server answered with error ${status} (${name}).`;
  return CAUSES[name] ?? `the connection failed (${code ?? name}). Check it, and AWS_ENDPOINT_URL.`;
}

export class BucketFault extends Error {
  /**
   * @param {string} bucket
   * @param {any} cause The SDK's error.
   */
  constructor(bucket, cause) {
    super(`s3://${bucket}: ${causeOf(cause)}`, { cause });
    this.isAboutCredentials = Object.hasOwn(CREDENTIAL_CAUSES, cause.name);
  }
}

/** Someone else wrote the manifest or its history since they were read. */
export class Overtaken extends Error {
  /** @param {unknown} [cause] */
  constructor(cause) {
    super(
      'Someone else published while you were publishing, so yours was not published.\n' +
        'Take their changes into your folder, and publish again.',
      { cause },
    );
  }
}
