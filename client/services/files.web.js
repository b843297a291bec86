import { getDocumentAsync } from 'expo-document-picker';
import { typeOfFile } from '@/constants/fileTypes';

export async function pickFile() {
    const { assets } = await getDocumentAsync({ base64: false });
    return assets && { name: assets[0].name, bytes: await assets[0].file.arrayBuffer() };
}

export async function saveFile(name, bytes) {
    const href = URL.createObjectURL(new Blob([bytes], { type: typeOfFile(name).mimeType }));
    Object.assign(document.createElement('a'), { href, download: name }).click();
    URL.revokeObjectURL(href);
}
