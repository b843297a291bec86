const TYPES = {
    csv: { mimeType: 'text/csv', UTI: 'public.comma-separated-values-text' },
    pdf: { mimeType: 'application/pdf', UTI: 'com.adobe.pdf' },
    gpx: { mimeType: 'application/gpx+xml', UTI: 'com.topografix.gpx' },
};
const ANY = { mimeType: 'application/octet-stream', UTI: 'public.data' };

export const typeOfFile = (name) => TYPES[name.split('.').at(-1)] ?? ANY;
