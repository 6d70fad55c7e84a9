export type PhotoFailure = 'cameraDenied' | 'cameraFailed' | 'libraryDenied';

// The preview's panel and the app's frame share localStorage.
export function isPhotoFailureSimulated(failure: PhotoFailure): boolean {
  return localStorage.getItem(failure) === 'true';
}

export function setPhotoFailureSimulated(failure: PhotoFailure, isSimulated: boolean): void {
  localStorage.setItem(failure, String(isSimulated));
}
