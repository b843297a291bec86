// The work is loaded only when it is wanted, which keeps the other commands quick.
const action =
    (name) =>
    async (...args) =>
        (await import('./maps.js'))[name](...args);

export function addCommands(program) {
    const maps = program.command('maps').description('keep the streets that the map draws and search finds');
    maps.command('add')
        .description('store the streets around a town or coordinates, or where the vehicles have been')
        .argument('[place...]', 'a town, a US postcode or coordinates')
        .requiredOption('--from <source>', 'a Protomaps PMTiles file or URL')
        .option('--radius <km>', 'how far the area reaches (default: 25, or 10 with --fleet)')
        .option('--fleet', 'cover where the vehicles have been, in place of one place')
        .option('--json', 'print JSON')
        // A southern latitude starts with a dash.
        .allowUnknownOption()
        .action(action('add'));
    maps.command('list').description('list the stored areas').option('--json', 'print JSON').action(action('list'));
    maps.command('remove')
        .description('delete a stored area')
        .argument('<name...>', 'as vrs maps list shows it')
        .allowUnknownOption()
        .action(action('remove'));
}
