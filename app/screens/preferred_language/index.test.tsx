import {LANGUAGES} from '@lanyard/protocol';
import {fireEvent, screen, userEvent} from '@testing-library/react-native';

import {createFakeServices} from '@dev/fake_services';
import {renderInSession} from '@test/support/render_in_session';

import {PreferredLanguageScreen} from '.';

const getListedLanguages = () => screen.queryAllByRole('radio').map((row) => row.props.testID.replace('preferred_language.row.', ''));

async function selectGerman(state) {
    const updatePreferences = jest.fn().mockResolvedValue();
    const {onNavigate} = await renderInSession(PreferredLanguageScreen, {client: {directory: {updatePreferences}}, state});
    await userEvent.press(screen.getByText('Deutsch'));
    return {onNavigate, updatePreferences};
}

describe('PreferredLanguageScreen', () => {
    it('should list every language once', async () => {
        await renderInSession(PreferredLanguageScreen);

        expect(getListedLanguages().sort()).toEqual([...LANGUAGES].sort());
    });

    it('should list the current language and those of the phone first', async () => {
        const services = createFakeServices();
        services.setDeviceState({languageTags: ['zh-Hant-TW']});

        await renderInSession(PreferredLanguageScreen, {services});

        expect(getListedLanguages().slice(0, 2)).toEqual(['en', 'zh-Hant']);
    });

    it.each([['espanol', ['es']], [' GERMAN ', ['de']], ['中文', ['zh-Hans', 'zh-Hant']]])('should find "%s"', async (query, expectedLanguages) => {
        await renderInSession(PreferredLanguageScreen);

        fireEvent.changeText(screen.getByRole('searchbox'), query);

        expect(getListedLanguages()).toEqual(expectedLanguages);
    });

    it('should say when no language matches', async () => {
        await renderInSession(PreferredLanguageScreen);

        fireEvent.changeText(screen.getByRole('searchbox'), 'Latin');

        expect(screen.getByText('No results')).toBeOnTheScreen();
    });

    it('should save the selected language', async () => {
        const {updatePreferences} = await selectGerman();

        expect(updatePreferences).toHaveBeenCalledWith({preferredLanguage: 'de'});
    });

    it('should close after saving', async () => {
        const {onNavigate} = await selectGerman();

        expect(onNavigate).toHaveBeenCalledWith(expect.objectContaining({type: 'GO_BACK'}));
    });

    it('should stay open after a failed save', async () => {
        const {onNavigate} = await selectGerman({isOnline: false});
        await screen.findByText('You’re offline. This needs a connection.');

        expect(onNavigate).not.toHaveBeenCalled();
    });
});
