import { File } from 'expo-file-system';

// Not text(): it holds a large file three times over in Java's heap, at two bytes a character.
export const bytesOf = ({ uri }) => new File(uri).bytes();
