import {StyleSheet, View} from 'react-native';

import {BottomSheet} from '@components/bottom_sheet';
import {CaptionedButton} from '@components/captioned_button';
import {IconTile} from '@components/icon_tile';
import {SPACING} from '@constants/layout';

import type {IconName} from '@components/icon';
import type {ReactNode} from 'react';

export type AttachOption = {icon: IconName; label: string; onPress: () => unknown; testID: string};

type Props = {
    isVisible: boolean;
    onClose: () => void;
    options: AttachOption[];
};

const styles = StyleSheet.create({
    row: {flexDirection: 'row', paddingBottom: SPACING.xl, paddingHorizontal: SPACING.sm, paddingTop: SPACING.md},
    option: {flex: 1, gap: SPACING.sm, paddingHorizontal: 2},
});

export function AttachSheet({isVisible, onClose, options}: Props): ReactNode {
    return (
        <BottomSheet
            isVisible={isVisible}
            onClose={onClose}
        >
            <View style={styles.row}>
                {options.map(({icon, label, onPress, testID}) => (
                    <CaptionedButton
                        caption={label}
                        key={testID}
                        onPress={() => {
                            onClose();
                            onPress();
                        }}
                        style={styles.option}
                        testID={testID}
                    >
                        <IconTile
                            icon={icon}
                            size={64}
                        />
                    </CaptionedButton>
                ))}
            </View>
        </BottomSheet>
    );
}
