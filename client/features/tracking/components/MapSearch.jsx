import SearchField from '@/components/SearchField';

export default function MapSearch({ filtering, focus, ...field }) {
    function type(text) {
        // The camera is needed for what the search finds.
        if (text) focus.setIsFollowing(false);
        filtering.setSearch(text);
    }

    return <SearchField label="Vehicle, plate or place" value={filtering.search} onChange={type} {...field} />;
}
