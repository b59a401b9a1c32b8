/**
 * A Babel plugin that rewrites `import {addDays} from 'date-fns'` to `import {addDays} from 'date-fns/addDays'`.
 * date-fns-tz imports one function from the package root, for which Metro would bundle every function of date-fns.
 */
module.exports = ({types}) => ({
    name: 'date-fns-imports',
    visitor: {
        ImportDeclaration(path) {
            const {source, specifiers} = path.node;
            if (source.value === 'date-fns' && specifiers.every((specifier) => types.isImportSpecifier(specifier))) {
                path.replaceWithMultiple(specifiers.map((specifier) => (
                    types.importDeclaration([specifier], types.stringLiteral(`date-fns/${specifier.imported.name}`))
                )));
            }
        },
    },
});
