import {useState, type ReactNode} from 'react';
import {StyleSheet, View} from 'react-native';

import {SPACING} from '@constants/layout';
import {useSession} from '@context/session';
import {useSessionSelector} from '@hooks/use_session_selector';
import {groupReactions, selectMessageReactions, selectOwnEmoji, type ReactionGroup} from '@selectors/reactions';

import {ReactionChip} from './reaction_chip';
import {ReactionSheet} from './reaction_sheet';
import {useReactionToggle} from './use_reaction_toggle';

import type {Message} from '@lanyard/protocol';

type Props = {
    message: Message;
};

const styles = StyleSheet.create({
    chips: {flexDirection: 'row', flexWrap: 'wrap', gap: SPACING.xs, maxWidth: '100%', paddingVertical: SPACING.xs},
    outgoingChips: {justifyContent: 'flex-end'},
});

function ChipList({message, groups}: Props & {groups: ReactionGroup[]}): ReactNode {
    const {userId} = useSession();
    const toggleOwnEmoji = useReactionToggle(message);
    const [isSheetVisible, setIsSheetVisible] = useState(false);
    const openSheet = (): void => setIsSheetVisible(true);

    return (
        <View style={[styles.chips, message.senderId === userId && styles.outgoingChips]}>
            {groups.map(({emoji, userIds}) => (
                <ReactionChip
                    count={userIds.length}
                    emoji={emoji}
                    isOwn={userIds.includes(userId)}
                    key={emoji}
                    onPress={toggleOwnEmoji ? () => toggleOwnEmoji(emoji) : openSheet}
                    onShowUsers={openSheet}
                    testID={`reaction_chip.${message.id}.${emoji}`}
                />
            ))}
            {isSheetVisible && (
                <ReactionSheet
                    groups={groups}
                    onClose={() => setIsSheetVisible(false)}
                    onRemove={toggleOwnEmoji}
                />
            )}
        </View>
    );
}

/** One chip for each emoji on `message`. A press toggles the user's own reaction, and a long press shows who reacted. */
export function ReactionChips({message}: Props): ReactNode {
    const {userId} = useSession();
    const reactions = useSessionSelector((state) => selectMessageReactions(state, message));
    const ownEmoji = useSessionSelector((state) => selectOwnEmoji(state, message));
    const groups = message.deleted ? [] : groupReactions(reactions, userId, ownEmoji);

    return groups.length > 0 && (
        <ChipList
            groups={groups}
            message={message}
        />
    );
}
