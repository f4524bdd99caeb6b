// What the photo adapters have in common, on a phone and in the browser.

export type PhotoSource = 'camera' | 'library';

export type PhotoProblem = 'cameraDenied' | 'libraryDenied' | 'noCamera' | 'unreadable' | 'storage';

export class PhotoError extends Error {
  override readonly name = 'PhotoError';

  constructor(readonly problem: PhotoProblem) {
    super(problem);
  }
}

/** A picture as the picker gave it. The address is good until `discardPicked`. */
export type PickedUri = string;
