import { File } from 'expo-file-system';

// The camera and the image manipulator leave their output in the cache folder.

export const readTemporary = (uri) => new File(uri).bytes();

export const discardTemporary = async (uri) => new File(uri).delete();
