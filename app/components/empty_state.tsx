import {ScrollView, StyleSheet} from 'react-native';

import {SPACING} from '@constants/layout';

import {Button} from './button';
import {IconTile} from './icon_tile';
import {SummaryHeading} from './summary_heading';

import type {IconName} from './icon';
import type {ReactNode} from 'react';

type Props = {
    icon: IconName;
    title: string;
    body?: string;
    action?: {label: string; onPress: () => unknown};

    /** `top` keeps the content above the keyboard, for a screen with a search field. */
    alignment?: 'center' | 'top';
    testID?: string;
};

const styles = StyleSheet.create({
    content: {flexGrow: 1, padding: SPACING.xxl},
    center: {justifyContent: 'center'},
    top: {justifyContent: 'flex-start'},
    button: {marginTop: SPACING.lg, maxWidth: '100%'},
});

export function EmptyState({icon, title, body, action, alignment = 'center', testID}: Props): ReactNode {
    const image = (
        <IconTile
            icon={icon}
            size={88}
        />
    );
    return (
        <ScrollView
            alwaysBounceVertical={false}
            contentContainerStyle={[styles.content, styles[alignment]]}
            keyboardShouldPersistTaps='handled'
            testID={testID}
        >
            <SummaryHeading
                body={body}
                image={image}
                size='large'
                title={title}
            >
                {action && (
                    <Button
                        {...action}
                        style={styles.button}
                    />
                )}
            </SummaryHeading>
        </ScrollView>
    );
}
