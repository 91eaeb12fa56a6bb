import {Dialog} from '@rneui/themed';
import {useId, type ReactElement, type ReactNode} from 'react';
import {Platform, type GestureResponderEvent, type ViewStyle} from 'react-native';
import {makeStyles} from '../styles';
import {PopupContext, useSingleTap} from './useSingleTap';

export interface PopupProps {
    title: string;
    /** Called by the backdrop, Back and Escape. */
    onClose: () => void;
    children: ReactNode;
}

// With any tabIndex, even -1, a browser would give the unseen backdrop the focus that belongs to the first control.
const BACKDROP: object = {accessible: false, tabIndex: null, dataSet: {backdrop: true}};

type Props = PopupProps & {style: ViewStyle};

function Panel({title, onClose, style, children}: Props): ReactElement {
    const styles = useStyles();
    const counts = useSingleTap();
    return (
        <Dialog
            isVisible
            aria-label={title}
            // A browser would hold back the focus and Escape until the fade had ended.
            animationType={Platform.OS === 'web' ? 'none' : 'fade'}
            statusBarTranslucent
            navigationBarTranslucent
            onBackdropPress={(event?: GestureResponderEvent) => counts(event) && onClose()}
            pressableProps={BACKDROP}
            backdropStyle={styles.backdrop}
            overlayStyle={[styles.popup, style]}>
            {children}
        </Dialog>
    );
}

/** Under both Dialog and Sheet. RNEUI's own BottomSheet throws in a browser and ignores the keyboard. */
export function Popup(props: Props): ReactElement {
    return (
        <PopupContext value={useId()}>
            <Panel {...props} />
        </PopupContext>
    );
}

const useStyles = makeStyles(colors => ({
    backdrop: {backgroundColor: colors.backdrop},
    popup: {maxHeight: '88%', padding: 0, borderRadius: 16, backgroundColor: colors.raised},
}));
