import type { PermissionResponse } from 'expo';
import { flag } from './files/flag';

type Answer = Pick<PermissionResponse, 'status' | 'granted' | 'canAskAgain'>;

const refusalOf = (name: string) => flag(`${name}-refused`);

export const forgetRefusal = (name: string) => refusalOf(name).clear();

/**
 * Android reports a first refusal and a lapsed "Only this time" alike. Remembering the refusal
 * tells them apart, so that the app asks again after a yes, and never unbidden after a no.
 */
export function rememberedPermission(
    name: string,
    system: { get(): Promise<Answer>; request(): Promise<Answer> }
) {
    const refused = refusalOf(name);

    function accessFrom({ status, granted, canAskAgain }: Answer): 'unasked' | 'off' | 'on' {
        if (granted) {
            refused.clear();
            return 'on';
        }
        return canAskAgain && (status === 'undetermined' || !refused.isSet()) ? 'unasked' : 'off';
    }

    const access = async () => accessFrom(await system.get());

    /** Prompts only while access is `unasked`. */
    async function requestAccess(): Promise<boolean> {
        const before = await access();
        if (before !== 'unasked') return before === 'on';
        try {
            // Set first: Android resumes the app, which may then ask again, before it answers.
            refused.set();
        } catch (error) {
            console.warn(error);
        }
        return accessFrom(await system.request()) === 'on';
    }

    return { access, requestAccess };
}
