import { countOf, formatDistance } from '#rules/units.js';
import Card from '@/components/Card';
import ListRow from '@/components/ListRow';
import Section from '@/components/Section';
import TaskButton from '@/components/TaskButton';
import { useResource } from '@/hooks/useResource';
import { perform } from '@/services/actions';
import { read } from '@/services/api';
import { useUnits } from '@/services/session';
import { formatMoment } from '@/utils/dates';

const PATIENCE = 300000;

export const undoImport = (id) =>
    perform('Undo the import', 'DELETE', `/imports/${id}`, undefined, { timeout: PATIENCE });

const questionFor = (trips) => ({
    title: `Remove ${countOf(trips, 'imported trip')}?`,
    message: 'Any marks that you gave them since go too. Tracked trips stay.',
    action: 'Remove',
    isDangerous: true,
});

export default function PastImports({ account }) {
    const units = useUnits();
    const queryFn = () => read('/imports', undefined, { account });
    const { data: imports = [] } = useResource('/imports', account, { queryFn });
    if (imports.length === 0) return null;
    return (
        <Section title="Imported before">
            <Card>
                {imports.map(({ id, fileName, trips, distanceKm, createdAt }) => (
                    <ListRow
                        key={id}
                        icon="document-text"
                        title={fileName ?? 'A file'}
                        note={`${countOf(trips, 'trip')} · ${formatDistance(distanceKm, units)}\n${formatMoment(createdAt)}`}
                        after={
                            <TaskButton
                                kind="danger"
                                title="Undo"
                                label={`Undo ${fileName ?? 'this import'}`}
                                question={questionFor(trips)}
                                task={() => undoImport(id)}
                            />
                        }
                    />
                ))}
            </Card>
        </Section>
    );
}
