import type {Authentication} from '@client/connection';
import type {MediaStore} from '@services/media/media_store';
import type {Services} from '@services/services';
import type {UserStorage} from '@storage/user_storage';
import type {AppStore} from '@store/app_store';
import type {SessionStore} from '@store/session_store';

/** What the managers of one session share. */
export type ManagerContext = Authentication & {
    appStore: AppStore;
    mediaStore: MediaStore;
    services: Services;
    storage: UserStorage;
    store: SessionStore;
};

/** A running process of a session. Its `start…` function returns it, and the session stops it at sign-out. */
export type Manager = {
    stop: () => void;
};
