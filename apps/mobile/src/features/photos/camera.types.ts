import type { ComponentType } from 'react';

/** Gets photos from the user: none if they back out. */
export type PhotoSource = () => Promise<Uint8Array[]>;

export interface CameraScreenProps {
  /** The camera has done its part, and the photos are to come from here. */
  onDone: (source: PhotoSource) => void;
  onClose: () => void;
}

/** A phone shows our own camera screen, and a phone's browser opens the system's camera. */
export type Camera = { Screen: ComponentType<CameraScreenProps> } | { take: PhotoSource };
