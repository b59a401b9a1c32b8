import {useIntl} from 'react-intl';
import {View} from 'react-native';

import {defineStyles, useStyles} from '@hooks/use_styles';
import {DIRECTORY_LABELS} from '@i18n/directory';

import {SearchField} from './search_field';

import type {ComponentProps, ReactNode} from 'react';

type Props = Pick<ComponentProps<typeof SearchField>, 'value' | 'onChangeText' | 'testID'>;

const createStyles = defineStyles((theme) => ({
    bar: {backgroundColor: theme.headerBackground},
}));

/** The SearchField of a list of users. It continues the background of the Header above it. */
export function UserSearchBar(props: Props): ReactNode {
    const intl = useIntl();
    const styles = useStyles(createStyles);

    return (
        <View style={styles.bar}>
            <SearchField
                {...props}
                placeholder={intl.formatMessage(DIRECTORY_LABELS.searchPlaceholder)}
            />
        </View>
    );
}
