export const photos = {
  photo: 'Photo',
  optional: 'Optional',
  add: 'Add a photo',
  change: 'Change photo',
  remove: 'Remove',
  camera: 'Take a photo',
  library: 'Choose from library',
  uploading: 'Uploading',
  offline: 'A photo can be added once you are back online.',
  missing: 'This photo is not available.',
  unreadable: 'That file could not be read as a picture. Please choose another.',
  noCamera: "Allow camera access in the phone's settings, or choose from the library.",
} as const;
