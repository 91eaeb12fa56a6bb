import type {ComponentProps, ReactElement} from 'react';
import {Platform} from 'react-native';
import {type Edges, SafeAreaView} from 'react-native-safe-area-context';
import {selectIsOffline, selectStage, selectStorageFailed, selectWaitingCount, useAppSelector} from '../store';
import {makeStyles} from '../styles';
import {StatusStrip} from './StatusStrip';
import {StripDock} from './StripDock';

// In a browser the bars keep clear of the notch and the home bar, and a screen cannot tell that they do.
const EDGES = Platform.select<Edges>({web: ['left', 'right']});

function offlineText(waiting: number): string {
    if (waiting === 0) {
        return 'Offline. Changes will sync when you reconnect.';
    }
    return `Offline. ${waiting} ${waiting === 1 ? 'change' : 'changes'} will sync when you reconnect.`;
}

function OfflineStrip(): ReactElement {
    return (
        <StatusStrip tone="warning" icon="cloud-off-outline" text={offlineText(useAppSelector(selectWaitingCount))} />
    );
}

/** The root of every screen: clear of the notch and the home bar, with any strips at its foot. */
export function Screen({footer, children}: ComponentProps<typeof StripDock>): ReactElement {
    const isOffline = useAppSelector(state => selectStage(state) === 'ready' && selectIsOffline(state));
    const isStorageFull = useAppSelector(selectStorageFailed);
    return (
        <SafeAreaView edges={EDGES} style={useStyles().screen}>
            <StripDock footer={footer}>
                {isOffline && <OfflineStrip />}
                {isStorageFull && (
                    <StatusStrip
                        tone="danger"
                        icon="alert-circle-outline"
                        text="This device’s storage is full. Free some space, or unsent changes will be lost when the app closes."
                    />
                )}
                {children}
            </StripDock>
        </SafeAreaView>
    );
}

const useStyles = makeStyles(colors => ({screen: {flex: 1, backgroundColor: colors.background}}));
