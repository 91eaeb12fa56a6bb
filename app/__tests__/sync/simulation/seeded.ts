const {createHash} = process.getBuiltinModule('node:crypto');

/* Ids, tokens and codes from a seed. Ids decide some ties, so a history repeats only if they do. */

function stream(name) {
    let count = 0;
    return () => createHash('sha256').update(`${name} ${count++}`).digest();
}

const asUuid = bytes => bytes.toString('hex').replace(/^(.{8})(.{4}).(.{3}).(.{3})(.{12}).*/, '$1-$2-4$3-8$4-$5');

let forPhones = stream('');
let forServer = stream('');
let forTwin = stream('');

export function reseed(seed) {
    [forPhones, forServer, forTwin] = ['phones', 'server', 'server'].map(name => stream(`${name} ${seed}`));
}

/** During this work the twin draws what the server drew. */
export async function asTwin(work) {
    [forServer, forTwin] = [forTwin, forServer];
    try {
        return await work();
    } finally {
        [forServer, forTwin] = [forTwin, forServer];
    }
}

export const phoneRandomness = {v4: () => asUuid(forPhones())};

export const serverRandomness = {
    randomUUID: () => asUuid(forServer()),
    randomBytes: size => forServer().subarray(0, size),
    randomInt: below => forServer().readUInt32BE() % below,
};
