export const createFakeFilesService = () => {
  const sharedFiles = [];
  let pickedFile = null;
  let copyCount = 0;
  let isFailing = false;

  const shareFile = async (file) => {
    if (isFailing) throw new Error(`Unable to write "${file.filename}": ENOSPC (No space left on device)`);
    sharedFiles.push(file);
  };

  return {
    shareJsonFile: shareFile,
    shareGpxFile: shareFile,
    sharePlainTextFile: shareFile,
    pickFile: async () => {
      if (!pickedFile) return null;
      const { text, byteCount = new TextEncoder().encode(text).length } = pickedFile;
      copyCount += 1;
      return {
        byteCount,
        readText: async () => {
          if (isFailing) throw new Error('Unable to read the picked file');
          return text;
        },
        deleteCopy: async () => {
          copyCount -= 1;
        },
      };
    },
    deleteTemporaryFiles: async () => void sharedFiles.splice(0),

    sharedFiles,
    countCopies: () => copyCount,
    /** `file` is `{ text, byteCount? }`, or null for a cancelled picker. */
    setPickedFile: (file) => {
      pickedFile = file;
    },
    setIsFailing: (value) => {
      isFailing = value;
    },
  };
};
