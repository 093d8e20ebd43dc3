const NEEDS_SPACE = ['write', 'touch', 'moveIn', 'copyTo', 'makeThumbnail', 'take', 'add'];

/** These answer or fail, but never stall. */
const STORAGE = {
    records: ['read', 'write'],
    files: ['list', 'exists', 'touch', 'rename', 'remove', 'read', 'moveIn', 'clearWorkFiles'],
};

const SYSTEM = {
    images: ['makeThumbnail'],
    alerts: ['scheduleAlert', 'cancel', 'list'],
    countdowns: ['startCountdown', 'update', 'end', 'list'],
    eraser: ['arm'],
    library: ['add'],
    shares: ['publishLifetime'],
};

export const FAULTS = ['kill', 'fail', 'full', 'broken', 'race', 'stall'];

/** A new one each time: one shared promise would keep every killed run in memory. */
const never = () => new Promise(() => {});

/**
 * Gives one run of the app its ports. `plan.fault` strikes after so many effects:
 * `kill` stops the run there, `fail` fails one effect, `full` every one that needs space,
 * `broken` all the rest, `race` lets the eraser in between, and `stall` holds the next call to the
 * system until `answer` is called, if it ever is.
 */
export function faultyRun(world, plan) {
    const held = [];
    const run = {
        dead: false,
        ports: {},
        kill() {
            run.dead = true;
            world.kill();
        },
        answer() {
            for (const resume of held.splice(0)) resume();
        },
        /** The names of the calls that are being held. */
        stalled: new Set(),
        effect,
    };

    async function effect(name, perform, canStall = true) {
        const { fault } = plan;
        if (!run.dead && fault && fault.after-- <= 0 && (fault.kind !== 'stall' || canStall)) {
            plan.struck = true;
            if (fault.kind !== 'full' && fault.kind !== 'broken') plan.fault = null;
            if (fault.kind === 'kill') run.kill();
            else if (fault.kind === 'race') plan.race();
            else if (fault.kind === 'stall') {
                run.stalled.add(name);
                await new Promise((resume) => held.push(resume));
                run.stalled.delete(name);
            } else if (fault.kind !== 'full' || NEEDS_SPACE.includes(name))
                throw new Error('ENOSPC');
        }
        if (run.dead) return never();
        const result = await perform();
        return run.dead ? never() : result;
    }

    for (const [portName, names] of Object.entries({ ...STORAGE, ...SYSTEM })) {
        const port = world.ports[portName];
        run.ports[portName] = { ...port };
        for (const name of names) {
            run.ports[portName][name] = (...args) =>
                effect(name, () => port[name](...args), portName in SYSTEM);
        }
    }
    run.ports.shares.collect = async () =>
        (await (run.dead ? never() : world.shares.collect())).map((delivery) => ({
            ...delivery,
            files: delivery.files.map(({ name, copyTo }) => ({
                name,
                copyTo: (fileName) => effect('copyTo', () => copyTo(fileName)),
            })),
            release: () => effect('release', delivery.release),
        }));
    run.ports.clock = {
        ...world.clock,
        after: (ms, action) => world.clock.after(ms, () => run.dead || action()),
        // An id's end picks its record key. With only two ends, photos keep sharing a key.
        newId: () =>
            world.clock.newId().replace(/00(.{10})$/, (_, n) => `${n}0${n.charCodeAt(9) % 2}`),
    };
    return run;
}
