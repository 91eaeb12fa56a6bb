// The app's imports as a browser resolves them, which finds a circle that runs through a `.web` twin.
export default {
    extends: '../../.dependency-cruiser.mjs',
    options: {
        includeOnly: '^app/(src|web)/',
        enhancedResolveOptions: {extensions: ['.web.tsx', '.web.ts', '.tsx', '.ts']},
    },
};
