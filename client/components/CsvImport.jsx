import FileImport from './imports/FileImport';

export default function CsvImport({ children, ...props }) {
    return <FileImport {...props}>{children()}</FileImport>;
}
