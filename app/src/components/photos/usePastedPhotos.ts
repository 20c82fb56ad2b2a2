/** Adds photos that are pasted or dropped on the screen. Only browsers hand them over this way. */
export function usePastedPhotos(_limit: number, _onPhotos: (keys: string[]) => void): void {}
