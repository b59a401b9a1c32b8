import clamp from 'lodash/clamp';
import {StyleSheet, useWindowDimensions, View} from 'react-native';

import {CaptionedButton} from '@components/captioned_button';
import {Icon} from '@components/icon';
import {COMPACT_MAX_FONT_SCALE} from '@constants/typography';
import {useSessionSelector} from '@hooks/use_session_selector';
import {selectMessage} from '@selectors/messages';

import {QuickReactionRow} from '../reactions/quick_reaction_row';

import {Popover, POPOVER_PADDING} from './popover';
import {POPOVER_MARGIN} from './popover_layout';
import {useMessageActions} from './use_message_actions';

import type {MessageEditor} from '../composer/use_message_editor';
import type {MenuTarget} from '../conversation_context';
import type {ReactNode} from 'react';

type Props = {
    target: MenuTarget;
    editor: MessageEditor;
    onClose: () => void;
};

/** Fits the longest caption word, "Weiterleiten", at the default text size. */
const BASE_CELL_WIDTH = 72;

const styles = StyleSheet.create({
    cells: {alignSelf: 'center', flexDirection: 'row', flexWrap: 'wrap'},
    cell: {paddingVertical: 6},
});

/** Returns the column count that spreads `cellCount` cells evenly over the fewest rows. */
function getColumnCount(cellCount: number, cellWidth: number, windowWidth: number): number {
    const maxColumnCount = Math.floor((windowWidth - (2 * (POPOVER_MARGIN + POPOVER_PADDING))) / cellWidth);
    return Math.ceil(cellCount / Math.ceil(cellCount / maxColumnCount));
}

export function MessageMenu({target, editor, onClose}: Props): ReactNode {
    const {width: windowWidth, fontScale} = useWindowDimensions();
    const cellWidth = Math.ceil(BASE_CELL_WIDTH * clamp(fontScale, 1, COMPACT_MAX_FONT_SCALE));

    // The message can be stored, edited or deleted while its menu is open.
    const message = useSessionSelector((state) => selectMessage(state, target.message.conversationId, target.message.id)) ?? target.message;
    const actions = useMessageActions(message, editor);

    return actions.length > 0 && (
        <Popover
            anchorView={target.anchorView}
            onClose={onClose}
        >
            <QuickReactionRow
                message={message}
                onDone={onClose}
            />
            <View style={[styles.cells, {width: getColumnCount(actions.length, cellWidth, windowWidth) * cellWidth}]}>
                {actions.map(({name, icon, label, run}) => (
                    <CaptionedButton
                        caption={label}
                        captionColor='onPrimary'
                        key={name}
                        onPress={() => {
                            onClose();
                            run();
                        }}
                        role='menuitem'
                        style={[styles.cell, {width: cellWidth}]}
                        testID={`message_menu.${name}`}
                    >
                        <Icon
                            color='onPrimary'
                            name={icon}
                        />
                    </CaptionedButton>
                ))}
            </View>
        </Popover>
    );
}
