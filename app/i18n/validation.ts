import type {IntlShape} from 'react-intl';
import type {ZodIssue} from 'zod/v3';

/** Returns the user's text for a zod `issue` of a string field. The message of a `refine` check must be localized already. */
export function formatValidationIssue(intl: IntlShape, issue: ZodIssue): string {
    if (issue.code === 'custom') {
        return issue.message;
    }
    if (issue.code === 'too_small' && issue.minimum === 1) {
        return intl.formatMessage({id: 'validation.required', defaultMessage: 'This field is required.'});
    }
    if (issue.code === 'too_small') {
        return intl.formatMessage(
            {id: 'validation.too_short', defaultMessage: 'Use at least {minimum, number} characters.'},
            {minimum: Number(issue.minimum)},
        );
    }
    if (issue.code === 'too_big') {
        return intl.formatMessage(
            {id: 'validation.too_long', defaultMessage: 'Use at most {maximum, number} characters.'},
            {maximum: Number(issue.maximum)},
        );
    }
    if (issue.code === 'invalid_string' && issue.validation === 'email') {
        return intl.formatMessage({id: 'validation.email', defaultMessage: 'Enter a valid e-mail address.'});
    }
    return intl.formatMessage({id: 'validation.invalid', defaultMessage: 'This value isn’t valid.'});
}
