import type {RecipeFields} from '@kitchen/core';
import {type ReactElement, useSyncExternalStore} from 'react';
import {StatusStrip} from '../../../components';
import {photoKeeperOf} from '../../../services/photos';
import {draftKeeperOf, type KeptDraft} from '../../../services/DraftKeeper';
import {dismissLostEdit, selectHasSynced, selectLostEdits, selectRows, useAppSelector} from '../../../store';
import {choose, useNavigation} from '../../../utils/navigation';
import {useScreenScope} from '../../../utils/navigation/context';
import type {EditorProps} from '../editor/opening';
import {askAgain} from './askAgain';
import {isUnshare, type LostText, lostTexts, lostWithdrawals} from './lostEdits';

const CHOICES = [
    {value: 'open', title: 'Open my edit', subtitle: 'Nothing changes until you save it', icon: 'pencil-outline'},
    {value: 'discard', title: 'Discard my edit', icon: 'delete-outline', destructive: true},
] as const;

function Strip({text, onReview}: {text: string; onReview: () => Promise<void>}): ReactElement {
    const action = {title: 'Review', onPress: () => void onReview()};
    return <StatusStrip icon="file-restore-outline" text={text} action={action} />;
}

function LostStrip(props: {
    recipeId: string;
    fields: Partial<RecipeFields>;
    onReview: () => Promise<void>;
}): ReactElement {
    const {recipeId, fields, onReview} = props;
    const recipe = useAppSelector(state => selectRows(state).recipes[recipeId]);
    const name = recipe?.name ?? fields.name;
    const isStillShared = isUnshare(fields) && recipe?.visibility === 'home';
    const text = `Your edit to ${name ? `“${name}”` : 'a deleted recipe'} was not saved${isStillShared ? ', and it is still shared' : ''}.`;
    return <Strip text={text} onReview={onReview} />;
}

function unfinishedInWords({recipe, typed}: KeptDraft): string {
    const name = recipe?.name ?? typed.name.trim();
    return `You did not finish ${recipe ? 'editing' : 'writing'} ${name ? `“${name}”` : 'a recipe'}.`;
}

/** Offers back what the server did not take, and what the app closed on: of one recipe, or of all. */
export function LostEditStrips({recipeId}: {recipeId?: string}): ReactElement {
    const scope = useScreenScope();
    const {openModal} = useNavigation();
    // An edit waits for the rows. Its recipe would seem to have been deleted, and a save would make a second one.
    const hasSynced = useAppSelector(selectHasSynced);
    const isOffered = (id?: string): boolean => (hasSynced || !id) && (!recipeId || id === recipeId);
    const lostEdits = useAppSelector(selectLostEdits).filter(({change}) => isOffered(change.payload.id));
    const keeper = draftKeeperOf(scope);
    const drafts = useSyncExternalStore(keeper.subscribe, keeper.unfinished);

    async function review(editor: EditorProps, discard: () => unknown): Promise<void> {
        const choice = await choose('Your unsaved edit', CHOICES);
        if (choice === 'open') {
            openModal('Recipes/Edit', {...editor, draft: editor.draft && (await keeper.latest(editor.draft))});
        } else if (choice === 'discard') {
            await discard();
        }
    }

    async function discardText(lost: LostText): Promise<void> {
        await photoKeeperOf(scope).discard(lost.recipeId);
        lost.changeIds.forEach(id => scope.store.dispatch(dismissLostEdit(id)));
    }

    return (
        <>
            {drafts
                .filter(draft => isOffered(draft.recipe?.id))
                .map(draft => (
                    <Strip
                        key={draft.id}
                        text={unfinishedInWords(draft)}
                        onReview={() => review({draft}, () => keeper.drop(draft.id))}
                    />
                ))}
            {lostTexts(lostEdits).map(lost => (
                <LostStrip
                    key={lost.recipeId}
                    {...lost}
                    onReview={() => review({recipeId: lost.recipeId, restoresLostEdit: true}, () => discardText(lost))}
                />
            ))}
            {lostWithdrawals(lostEdits)
                .filter(({change}) => isUnshare(change.payload))
                .map(lost => (
                    <LostStrip
                        key={lost.change.id}
                        recipeId={lost.change.payload.id}
                        fields={{visibility: 'private'}}
                        onReview={() => askAgain(scope, lost)}
                    />
                ))}
        </>
    );
}
