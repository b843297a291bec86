import { space } from '@/constants/theme';
import Column from './Column';
import GroupFilter from './GroupFilter';
import Row from './Row';
import SearchField from './SearchField';

export default function VehicleSearch({ search, setSearch, groupId, setGroupId }) {
    return (
        <Row gap={space.small}>
            <Column grow>
                <SearchField
                    label="Search by name or plate"
                    placeholder="Name or plate"
                    value={search}
                    onChange={setSearch}
                />
            </Column>
            <GroupFilter value={groupId} onChange={setGroupId} />
        </Row>
    );
}
