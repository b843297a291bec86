const path = require('node:path');
const { getDefaultConfig } = require('expo/metro-config');

const config = getDefaultConfig(__dirname);

// The shared rules lie outside this package, and take their libraries from it so that each is bundled once.
config.watchFolders = [path.join(__dirname, '../rules')];
config.resolver.resolveRequest = (context, name, platform) => {
    const isLibraryOfRules = context.originModulePath.startsWith(config.watchFolders[0]) && !name.startsWith('.');
    return context.resolveRequest(
        isLibraryOfRules ? { ...context, originModulePath: __filename } : context,
        name,
        platform,
    );
};

// On the web a module runs when it is first used, which spares the first screen most of them.
config.transformer.getTransformOptions = async (entries, { platform }) => ({
    transform: { experimentalImportSupport: true, inlineRequires: platform === 'web' },
});

module.exports = config;
