import {transformSync} from '@babel/core';

import dateFnsImports from '../../babel/date_fns_imports';

function transformCode(code) {
    return transformSync(code, {configFile: false, plugins: [dateFnsImports]}).code;
}

describe('the date-fns Babel plugin', () => {
    it('should import each function from its own subpath', () => {
        expect(transformCode('import {addDays, format} from "date-fns";').split('\n')).toEqual([
            'import { addDays } from "date-fns/addDays";',
            'import { format } from "date-fns/format";',
        ]);
    });

    it('should keep the local name of a renamed import', () => {
        expect(transformCode('import {format as formatDate} from "date-fns";')).toBe('import { format as formatDate } from "date-fns/format";');
    });

    it.each(['import * as dateFns from "date-fns";', 'import { format } from "date-fns-tz";'])('should not change %s', (code) => {
        expect(transformCode(code)).toBe(code);
    });
});
