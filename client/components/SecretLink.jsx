import { setStringAsync } from 'expo-clipboard';
import { Platform, Share } from 'react-native';
import { colors, space } from '@/constants/theme';
import { showToast } from '@/services/overlays';
import Button from './Button';
import Card from './Card';
import Label from './Label';
import Notice from './Notice';
import Row from './Row';
import TaskButton from './TaskButton';

const CAN_SHARE = Platform.OS !== 'web' || Boolean(globalThis.navigator?.share);
const ON_THIS_COMPUTER = /^https?:\/\/(localhost|127\.0\.0\.1|0\.0\.0\.0)[:/]/;
const GROW = { flex: 1 };

/** A link that is shown only once, with the ways to pass it on. */
export default function SecretLink({ url, note }) {
    async function copy() {
        if (await setStringAsync(url)) showToast({ text: 'Link copied' });
        else showToast({ tone: 'warning', text: 'Couldn’t copy. Select the link and copy it by hand.' });
    }
    // Backing out of a browser's share sheet counts as an error.
    const share = () => Share.share({ message: url }).catch(() => {});

    return (
        <Card isActive>
            <Label selectable color={colors.accentText}>
                {url}
            </Label>
            <Row gap={space.small}>
                <TaskButton kind="primary" icon="copy-outline" title="Copy link" style={GROW} task={copy} />
                {CAN_SHARE && <Button icon="share-outline" title="Send" style={GROW} onPress={share} />}
            </Row>
            <Label kind="caption" dim>
                {note} Pass it on now: it is not shown again.
            </Label>
            {ON_THIS_COMPUTER.test(url) && (
                <Notice
                    tone="warning"
                    text="This address opens only on the server’s own computer, until PUBLIC_URL is set there."
                />
            )}
        </Card>
    );
}
