import {configure} from '@testing-library/react-native';

import {WAIT_TIMEOUT_MS} from '@test/support/wait_until';

configure({asyncUtilTimeout: WAIT_TIMEOUT_MS});
