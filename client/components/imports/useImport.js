import { keepPreviousData, useQuery } from '@tanstack/react-query';
import { useState } from 'react';
import { perform } from '@/services/actions';
import { request } from '@/services/api';
import { pickFile } from '@/services/files';
import { deviceTimeZone } from '@/utils/dates';

const PATIENCE = 300000;
// Of each kind: with errors, ready, and skipped.
const MOST_LISTED = 300;
let picks = 0;

/** A file, its preview under the settings in force, and the `result` of adding it. */
export function useImport(path, account, settings) {
    const [{ file, result }, setState] = useState({});
    // Columns chosen by hand also serve the mended file, as long as it has the same headings.
    const [chosen, setChosen] = useState(null);
    const columns = chosen ? `${chosen.names.join()},` : undefined;
    const params = { timeZone: deviceTimeZone(), limit: MOST_LISTED, fileName: file?.name, ...settings, columns };
    const options = { account, headers: { 'content-type': 'application/octet-stream' }, timeout: PATIENCE };

    async function readPreview() {
        try {
            const asked = { ...options, data: file.bytes, params: { ...params, preview: true } };
            return await request('POST', path, asked);
        } catch (error) {
            // A file that lacks a column still shows those that it has, so that one of them can be chosen.
            return { ...error.body, problem: error.message, canRetry: error.isUnreachable };
        }
    }

    const preview = useQuery({
        // With no path, it is not sent again each time that something is saved.
        queryKey: ['', file?.pick, params],
        queryFn: readPreview,
        enabled: Boolean(file) && !result,
        staleTime: 'static',
        gcTime: 0,
        placeholderData: keepPreviousData,
    });
    const headings = preview.data?.columns?.map(({ heading }) => heading).join();
    if (chosen && headings && headings !== chosen.headings) setChosen(null);
    const open = (picked) => setState({ file: { ...picked, pick: ++picks } });

    return {
        file,
        isAdded: Boolean(result),
        isReading: preview.isFetching,
        outcome: result ?? (file && preview.data),
        choose: () => pickFile().then((picked) => picked && open(picked)),
        retry: () => open(file),
        setColumns: (names) => setChosen({ names, headings }),
        async add() {
            const added = await perform('Import', 'POST', path, file.bytes, { ...options, params });
            setState({ file, result: added });
            return added;
        },
    };
}
