const blobAt = async (uri: string): Promise<Blob> => (await fetch(uri)).blob();

export const filePart = async (uri: string): Promise<Blob> => new File([await blobAt(uri)], 'photo.jpg', {type: 'image/jpeg'});

export const fileSize = async (uri: string): Promise<number> => (await blobAt(uri)).size;

export const discardFile = (uri: string): void => URL.revokeObjectURL(uri);

/** A page's blobs end with it. */
export const discardLeftovers = async (): Promise<void> => undefined;
