import {useState, type ReactNode} from 'react';
import {useIntl} from 'react-intl';
import {StyleSheet, View} from 'react-native';

import {IconButton} from '@components/icon_button';
import {Text} from '@components/text';
import {Touchable} from '@components/touchable';
import {MIN_TOUCH_TARGET_SIZE, RADII, SPACING} from '@constants/layout';
import {useSessionSelector} from '@hooks/use_session_selector';
import {selectOwnEmoji} from '@selectors/reactions';

import {useReactionToggle} from './use_reaction_toggle';

import type {Message} from '@lanyard/protocol';

type Props = {
    message: Message;
    onDone: () => void;
};

// Six touch targets fit into the menu on a screen that is 320 wide.
const QUICK_EMOJIS = ['👍', '❤️', '😂', '🙏', '✅'];
const MORE_EMOJI_ROWS = [
    ['😊', '😮', '😢', '🤔', '👀', '🎉'],
    ['👏', '🙌', '👌', '💪', '🤝', '👎'],
    ['🔥', '💯', '🚀', '⚠️', '❓', '❌'],
];

/** The menu is dark in both themes. */
const MENU_OVERLAY_COLOR = '#ffffff33';

const styles = StyleSheet.create({
    rows: {borderBottomColor: MENU_OVERLAY_COLOR, borderBottomWidth: StyleSheet.hairlineWidth, marginBottom: SPACING.xs, paddingBottom: SPACING.xs},
    row: {flexDirection: 'row', justifyContent: 'space-around'},
    cell: {alignItems: 'center', borderRadius: RADII.pill, height: MIN_TOUCH_TARGET_SIZE, justifyContent: 'center', width: MIN_TOUCH_TARGET_SIZE},
    selectedCell: {backgroundColor: MENU_OVERLAY_COLOR},
    emoji: {fontSize: 24, lineHeight: 32},
});

/** The emojis at the top of the long-press menu. It renders nothing where the user cannot react. */
export function QuickReactionRow({message, onDone}: Props): ReactNode {
    const intl = useIntl();
    const toggleOwnEmoji = useReactionToggle(message);
    const ownEmoji = useSessionSelector((state) => selectOwnEmoji(state, message));
    const [isExpanded, setIsExpanded] = useState(ownEmoji !== null && !QUICK_EMOJIS.includes(ownEmoji));

    if (!toggleOwnEmoji) {
        return null;
    }

    const renderEmoji = (emoji: string): ReactNode => (
        <Touchable
            aria-label={intl.formatMessage({id: 'reactions.react', defaultMessage: 'React with {emoji}'}, {emoji})}
            aria-selected={emoji === ownEmoji}
            key={emoji}
            onPress={() => {
                onDone();
                toggleOwnEmoji(emoji);
            }}
            style={[styles.cell, emoji === ownEmoji && styles.selectedCell]}
            testID={`quick_reaction.${emoji}`}
        >
            <Text
                allowFontScaling={false}
                color='onPrimary'
                style={styles.emoji}
            >
                {emoji}
            </Text>
        </Touchable>
    );

    return (
        <View style={styles.rows}>
            <View style={styles.row}>
                {QUICK_EMOJIS.map(renderEmoji)}
                <IconButton
                    color='onPrimary'
                    icon={isExpanded ? 'chevron-up' : 'emoticon-plus-outline'}
                    label={isExpanded ?
                            intl.formatMessage({id: 'reactions.fewer', defaultMessage: 'Fewer reactions'}) :
                            intl.formatMessage({id: 'reactions.more', defaultMessage: 'More reactions'})}
                    onPress={() => setIsExpanded(!isExpanded)}
                    testID='quick_reaction.more'
                />
            </View>
            {isExpanded && MORE_EMOJI_ROWS.map((emojis) => (
                <View
                    key={emojis[0]}
                    style={styles.row}
                >
                    {emojis.map(renderEmoji)}
                </View>
            ))}
        </View>
    );
}
