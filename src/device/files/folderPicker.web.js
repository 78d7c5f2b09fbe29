// Sharing is a download in a browser, which already puts the file in a folder.
export const canSaveToFolder = false;
