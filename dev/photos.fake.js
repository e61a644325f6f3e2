/** Holds the temporary photos in memory. A photo's `text` is the text in its image. */
export const createFakePhotosService = () => {
  const photosByUri = new Map();
  let createdPhotoCount = 0;
  let imageUri = 'file:///cache/photo.jpg';

  const createPhoto = ({ text, width, height }) => {
    createdPhotoCount += 1;
    const uri = `${imageUri}#${createdPhotoCount}`;
    photosByUri.set(uri, { text, width, height });
    return { uri, width, height };
  };

  const readPhoto = (uri) => {
    if (!photosByUri.has(uri)) throw new Error(`Failed to load image from: ${uri}`);
    return photosByUri.get(uri);
  };

  return {
    measurePhoto: async (uri) => ({ uri, width: readPhoto(uri).width, height: readPhoto(uri).height }),
    resizePhoto: async ({ uri, width, height }, maxSize) => {
      const scale = Math.min(1, maxSize / Math.max(width, height));
      return createPhoto({ ...readPhoto(uri), width: Math.round(width * scale), height: Math.round(height * scale) });
    },
    deletePhotos: async () => photosByUri.clear(),
    createPhoto,
    readPhoto,
    countPhotos: () => photosByUri.size,
    /** Sets the image that later photos display, because a browser cannot load a file URI. */
    setImageUri: (value) => {
      imageUri = value;
    },
  };
};
