import type { Context } from '../context';

/** Remembers what the system was last given under each id, so that only changes are sent. */
export function createSentLog(ctx: Context) {
    const sent = new Map<string, string>();
    // A call that took effect after its deadline may have replaced a newer one.
    const stamp = (content: unknown) => JSON.stringify([ctx.lateAnswers, content]);

    return {
        async sendIfChanged(id: string, content: unknown, send: () => Promise<void>) {
            const stamped = stamp(content);
            if (sent.get(id) === stamped) return;
            sent.delete(id);
            await send();
            sent.set(id, stamped);
        },
        add: (id: string, content: unknown) => void sent.set(id, stamp(content)),
        keepOnly(ids: ReadonlySet<string>): void {
            for (const id of sent.keys()) if (!ids.has(id)) sent.delete(id);
        },
    };
}
