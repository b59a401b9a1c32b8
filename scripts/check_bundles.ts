// Fails the build if a phone bundle in dist/ is not Hermes bytecode, or contains development code or a large unused module.
import {readdirSync, readFileSync} from 'node:fs';
import path from 'node:path';

const DEVELOPMENT_SOURCE_PATTERN = /^\/?(benchmarks|dev|test)\//;

/** Each adds at least 250 KB of bytecode. A dependency can import them, which lint does not detect. */
const LARGE_UNUSED_MODULES = [
    {modulePath: 'node_modules/zod/v4/', cause: 'Every entry point of zod other than zod/v3 imports it'},
    {modulePath: 'node_modules/date-fns/index.', cause: 'babel/date_fns_imports.js rewrites only named imports of date-fns'},
];

for (const platform of ['ios', 'android']) {
    const directory = path.join('dist', '_expo', 'static', 'js', platform);
    const bundleName = readdirSync(directory).find((fileName) => fileName.endsWith('.hbc'));
    if (!bundleName) {
        throw new Error(`${directory} contains no .hbc file`);
    }

    const {sources} = JSON.parse(readFileSync(path.join(directory, `${bundleName}.map`), 'utf8')) as {sources: string[]};
    const developmentSources = sources.filter((source) => DEVELOPMENT_SOURCE_PATTERN.test(source));
    if (developmentSources.length > 0) {
        throw new Error(`${platform} bundle contains ${developmentSources.join(', ')}`);
    }
    const largeModule = LARGE_UNUSED_MODULES.find(({modulePath}) => sources.some((source) => source.includes(modulePath)));
    if (largeModule) {
        throw new Error(`${platform} bundle contains ${largeModule.modulePath}*. ${largeModule.cause}`);
    }
    console.log(`${platform}: ${sources.length} modules, none from dev/, test/ or benchmarks/`);
}
