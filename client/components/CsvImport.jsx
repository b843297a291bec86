import { useState } from 'react';
import { countOf } from '#rules/units.js';
import { colors, size } from '@/constants/theme';
import { perform, toastError } from '@/services/actions';
import { pickFile, saveCsv } from '@/services/files';
import { showToast } from '@/services/overlays';
import { deviceTimeZone } from '@/utils/dates';
import { openTab } from '@/utils/navigation';
import Card from './Card';
import Label from './Label';
import ListRow from './ListRow';
import Notice from './Notice';
import Screen from './Screen';
import TaskButton from './TaskButton';

const PATIENCE = 120000;

/**
 * Previews and then imports a spreadsheet of one `noun` a row. `nameOf(row)` and `noteOf(row)` describe a row.
 * `children(previewAgain)` explains the columns, and may offer settings that change how they are read.
 */
export default function CsvImport({ noun, parent, headings, nameOf, noteOf, onAdded, children }) {
    const [{ file, ready, added, rows = [], error }, setOutcome] = useState({});
    const faulty = rows.filter((row) => row.fields);
    const showError = (failure) => setOutcome({ error: failure });

    const upload = ({ bytes }, preview) =>
        perform('Import', 'POST', `/${noun}s/import`, bytes, {
            params: { preview, timeZone: deviceTimeZone() },
            headers: { 'content-type': 'text/csv' },
            timeout: PATIENCE,
            reloads: !preview,
        });
    const preview = async (picked) => picked && setOutcome({ file: picked, ...(await upload(picked, true)) });

    async function add() {
        const result = await upload(file, false);
        await onAdded?.();
        showToast({ text: `Added ${countOf(result.added, noun)}` });
        if (result.added === result.rows.length) openTab(parent);
        else setOutcome({ file, added: result.added, rows: result.rows.filter((row) => row.fields) });
    }

    const saveTemplate = () => saveCsv(`${noun}s.csv`, new TextEncoder().encode(`${headings}\r\n`));
    const renderItem = ({ item: row }) => (
        <ListRow
            icon={row.fields ? 'close' : 'checkmark'}
            color={row.fields ? colors.dangerText : colors.good}
            title={[`Line ${row.line}`, nameOf(row)].filter(Boolean).join(': ')}
            note={row.fields ? Object.values(row.fields).join('\n') : noteOf(row)}
        />
    );
    const summary = [
        added ? `${countOf(added, noun)} added` : `${countOf(ready ?? 0, noun)} ready`,
        faulty.length && `${countOf(faulty.length, 'row')} with errors, left out`,
    ];
    const list = {
        data: [...faulty, ...rows.filter((row) => !row.fields)],
        keyExtractor: (row) => String(row.line),
        renderItem,
    };

    return (
        <Screen title={`Import ${noun}s`} parent={parent} width={size.form} list={list}>
            <Card>
                {children(() => preview(ready && file).catch(toastError))}
                <Label dim>Nothing is added until you have seen the preview.</Label>
                <TaskButton
                    kind={ready ? 'plain' : 'primary'}
                    icon="document-text-outline"
                    title={file ? 'Choose another file' : 'Choose a CSV file'}
                    task={() => pickFile().then(preview)}
                    onError={showError}
                />
                <TaskButton kind="link" title="Save a template" task={saveTemplate} />
            </Card>
            {error && <Notice tone="danger" text={error.message} />}
            {file && (
                <Notice
                    tone={faulty.length ? 'warning' : 'good'}
                    text={`${file.name}: ${summary.filter(Boolean).join('; ')}`}
                />
            )}
            {ready > 0 && (
                <TaskButton tall kind="primary" title={`Add ${countOf(ready, noun)}`} task={add} onError={showError} />
            )}
        </Screen>
    );
}
