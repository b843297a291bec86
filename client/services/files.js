import { getDocumentAsync } from 'expo-document-picker';
import { File, Paths } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';
import { typeOfFile } from '@/constants/fileTypes';

/** Resolves with `{name, bytes}`, or with null when the user backs out. */
export async function pickFile() {
    const { assets } = await getDocumentAsync();
    return assets && { name: assets[0].name, bytes: await new File(assets[0].uri).arrayBuffer() };
}

/** Hands a file to the share sheet, or on the web to the downloads. Its type is taken from its name. */
export async function saveFile(name, bytes) {
    const file = new File(Paths.cache, name.replace(/[\\/:*?"<>|#%]/g, '-'));
    file.create({ overwrite: true });
    file.write(new Uint8Array(bytes));
    await shareAsync(file.uri, typeOfFile(name));
}
