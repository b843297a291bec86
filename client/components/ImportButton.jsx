import { router } from 'expo-router';
import Button from './Button';

/** Leaves a form for one record, for the import of many at `href`. */
export default function ImportButton({ href }) {
    return <Button kind="link" icon="document-text-outline" title="Import" onPress={() => router.replace(href)} />;
}
