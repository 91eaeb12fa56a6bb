import {type ReactElement, useSyncExternalStore} from 'react';
import {StatusStrip} from '../../../components';
import {draftKeeperOf, type KeptDraft} from '../../../services/DraftKeeper';
import {selectHasSynced, useAppSelector} from '../../../store';
import {choose, useNavigation} from '../../../utils/navigation';
import {useScreenScope} from '../../../utils/navigation/context';

const CHOICES = [
    {value: 'open', title: 'Open my edit', subtitle: 'Nothing changes until you save it', icon: 'pencil-outline'},
    {value: 'discard', title: 'Discard my edit', icon: 'delete-outline', destructive: true},
] as const;

function unfinishedInWords({recipe, typed}: KeptDraft): string {
    const name = recipe?.name ?? typed.name.trim();
    return `You did not finish ${recipe ? 'editing' : 'writing'} ${name ? `“${name}”` : 'a recipe'}.`;
}

/** Offers to carry on with what the app closed on: of one recipe, or of all. */
export function DraftStrips({recipeId}: {recipeId?: string}): ReactElement[] {
    const {openModal} = useNavigation();
    // An edit waits for the rows. Its recipe would seem to have been deleted, and a save would make a second one.
    const hasSynced = useAppSelector(selectHasSynced);
    const isOffered = (id?: string): boolean => (hasSynced || !id) && (!recipeId || id === recipeId);
    const keeper = draftKeeperOf(useScreenScope());
    const drafts = useSyncExternalStore(keeper.subscribe, keeper.unfinished);

    async function review(draft: KeptDraft): Promise<void> {
        const choice = await choose('Your unsaved edit', CHOICES);
        if (choice === 'open') {
            openModal('Recipes/Edit', {draft: await keeper.latest(draft)});
        } else if (choice === 'discard') {
            keeper.drop(draft.id);
        }
    }

    return drafts
        .filter(draft => isOffered(draft.recipe?.id))
        .map(draft => (
            <StatusStrip
                key={draft.id}
                icon="file-restore-outline"
                text={unfinishedInWords(draft)}
                action={{title: 'Review', onPress: () => void review(draft)}}
            />
        ));
}
