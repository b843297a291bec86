import { useState } from 'react';
import { countOf } from '#rules/units.js';
import { size, space } from '@/constants/theme';
import { offerUndo } from '@/services/actions';
import { saveFile } from '@/services/files';
import { showToast } from '@/services/overlays';
import { useUnits } from '@/services/session';
import { openTab } from '@/utils/navigation';
import Card from '../Card';
import Choice from '../Choice';
import Label from '../Label';
import Loaded from '../Loaded';
import Notice from '../Notice';
import Screen from '../Screen';
import TaskButton from '../TaskButton';
import ColumnMapping from './ColumnMapping';
import ImportRow from './ImportRow';
import { hasDoubtfulDates, rowCount, summaryOf } from './importText';
import { useImport } from './useImport';

const NAMES_UNIT = /(Km|Mi)$/;
const UNITS = [
    ['km', 'Kilometres'],
    ['mi', 'Miles'],
];
const DATE_ORDERS = [
    [undefined, 'Work it out'],
    ['monthFirst', '2 Jan'],
    ['dayFirst', '1 Feb'],
];

/**
 * Previews and then imports a file of one `noun` a row, which `nameOf(row)` and `noteOf(row)` describe.
 * The children explain the columns; a change of `params` is previewed at once.
 */
export default function FileImport({
    noun,
    title = `Import ${noun}s`,
    path = `/${noun}s/import`,
    params,
    account,
    parent,
    headings,
    hasDistances,
    hasDates,
    nameOf,
    noteOf,
    onAdded,
    undo,
    footer,
    children,
}) {
    const [units, setUnits] = useState(useUnits());
    const [dateOrder, setDateOrder] = useState();
    const { file, outcome, isAdded, isReading, ...work } = useImport(path, account, { ...params, units, dateOrder });
    const { rows = [], notes = [], columns, problem } = outcome ?? {};
    const canAdd = !isAdded && Boolean(outcome?.ready);
    const asksUnit = hasDistances && columns?.every(({ name }) => !NAMES_UNIT.test(name));
    const asksOrder = hasDates && columns && (dateOrder || hasDoubtfulDates(outcome));
    const unlisted = isAdded || rows.length === 0 ? 0 : rowCount(outcome) - rows.length;

    async function add() {
        const result = await work.add();
        await onAdded?.(result);
        const text = summaryOf(result, noun, true);
        if (undo && result.added > 0) offerUndo(text, () => undo(result));
        else showToast({ text });
        if (result.faulty === 0) openTab(parent);
    }

    const saveTemplate = () => saveFile(`${noun}s.csv`, new TextEncoder().encode(`${headings}\r\n`));
    const list = {
        data: isAdded ? rows.filter((row) => row.fields) : rows,
        keyExtractor: (row, index) => String(index),
        renderItem: ({ item }) => <ImportRow row={item} nameOf={nameOf} noteOf={noteOf} />,
        ListFooterComponent: unlisted > 0 ? <Label dim>{`And ${countOf(unlisted, 'more row')}`}</Label> : null,
        ListFooterComponentStyle: { marginTop: space.gap },
    };

    return (
        <Screen title={title} note={file?.name} parent={parent} width={size.form} list={list}>
            <Card>
                {children}
                {asksUnit && (
                    <Choice label="Distances with no unit are in" options={UNITS} value={units} onChange={setUnits} />
                )}
                {asksOrder && (
                    <Choice
                        label="A date like 1/2 means"
                        options={DATE_ORDERS}
                        value={dateOrder}
                        onChange={setDateOrder}
                    />
                )}
                {!file && <Label dim>Nothing is added until you have seen the preview.</Label>}
                <TaskButton
                    kind={canAdd ? 'plain' : 'primary'}
                    icon="document-text-outline"
                    title={file ? 'Choose another file' : 'Choose a file'}
                    task={work.choose}
                />
                {!file && <TaskButton kind="link" title="Save a template" task={saveTemplate} />}
            </Card>
            {!file && footer}
            {file && !outcome && <Loaded query={{}} />}
            {problem && (
                <Notice
                    tone="danger"
                    text={problem}
                    actions={outcome.canRetry ? [{ label: 'Retry', onPress: work.retry }] : []}
                />
            )}
            {outcome?.columns && !isAdded && (
                <ColumnMapping {...outcome} isWanting={Boolean(problem)} onChange={work.setColumns} />
            )}
            {outcome?.rows && (
                <Notice tone={outcome.faulty ? 'warning' : 'good'} text={summaryOf(outcome, noun, isAdded)} />
            )}
            {!isAdded && notes.map((note) => <Notice key={note} text={note} />)}
            {canAdd && (
                <TaskButton
                    tall
                    kind="primary"
                    title={`Add ${countOf(outcome.ready, noun)}`}
                    disabled={isReading}
                    task={add}
                />
            )}
        </Screen>
    );
}
