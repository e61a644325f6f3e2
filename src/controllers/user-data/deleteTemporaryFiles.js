/** Deletes the cached exports, PDFs and photos. Runs at launch and in delete-all. */
export const deleteTemporaryFiles = ({ files, pdf, photos }) =>
  Promise.all([files.deleteTemporaryFiles(), pdf.deleteTemporaryFiles(), photos.deletePhotos()]);
