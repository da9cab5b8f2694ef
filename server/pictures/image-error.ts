export const IMAGE_FAILURES = {
  private: { status: 403, message: 'The picture is at a private address.' },
  unknown: { status: 404, message: 'The picture is not in the index.' },
  oversize: { status: 413, message: 'The picture is too large.' },
  unreadable: { status: 415, message: 'The file is not a JPEG, PNG, GIF, WebP, AVIF or TIFF picture.' },
  unreachable: { status: 502, message: 'The site did not send the picture.' },
  busy: { status: 503, message: 'Too many pictures are waiting.' },
  renderTimeout: { status: 503, message: 'The picture could not be prepared in time.' },
  slow: { status: 504, message: 'The site took too long to send the picture.' },
} as const;

export type ImageFailure = keyof typeof IMAGE_FAILURES;

export class ImageError extends Error {
  constructor(
    readonly reason: ImageFailure,
    options?: ErrorOptions,
  ) {
    super(IMAGE_FAILURES[reason].message, options);
  }
}
