// What a browser fetches only for staff. It is one file, so that every screen opens offline, and
// because whatever two such files shared would join the first load.
import { i18n } from '../i18n';
import * as en from '../i18n/locales/en';
import '../location/register';
import { sharing } from '../location/sharing';

for (const [namespace, texts] of Object.entries(en)) i18n.addResourceBundle('en', namespace, texts);
// The session may have begun before anything listened for it.
void sharing.resume();

export { CreateShopScreen } from '../screens/auth/CreateShopScreen';
export { SignedInStack } from './SignedInStack';
