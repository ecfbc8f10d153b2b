import { authorize } from './authorize';
import { APP_DATA_SCOPE } from './oauthClient';
import { storeSignIn } from './tokens';

/** False if the owner cancelled, said no or unticked the scope. An earlier sign-in then stays. */
export function signIn(): Promise<boolean> {
  return storeSignIn(async () => {
    const grant = await authorize();
    return grant?.scope?.split(' ').includes(APP_DATA_SCOPE) ? grant : null;
  });
}
