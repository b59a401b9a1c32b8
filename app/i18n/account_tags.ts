import {ADMIN_LABELS} from './admin_labels';

import type {User} from '@lanyard/protocol';
import type {IntlShape} from 'react-intl';

type AccountTag = {label: string; tone: 'error' | 'primary' | 'neutral'};

/** Returns a tag for each non-default value of `status`, `role` and `mustChangePassword`, in that order. */
export function formatAccountTags(intl: IntlShape, user: User): AccountTag[] {
    const tags: AccountTag[] = [];
    if (user.status === 'suspended') {
        tags.push({label: intl.formatMessage(ADMIN_LABELS.suspended), tone: 'error'});
    }
    if (user.role === 'admin') {
        tags.push({label: intl.formatMessage(ADMIN_LABELS.admin), tone: 'primary'});
    }
    if (user.mustChangePassword) {
        tags.push({label: intl.formatMessage(ADMIN_LABELS.notSignedIn), tone: 'neutral'});
    }
    return tags;
}
