import {useDispatch, useSelector} from 'react-redux';
import type {AppDispatch} from './thunks';
import type {AppState} from './types';

export * from './calls';
export {createPhone, type Phone} from './createPhone';
export {dismissLostEdits, editsLost} from './data';
export * from './selectors';
export * from './submit';
export type {AppDispatch, Thunk} from './thunks';
export type {AppState} from './types';

export const useAppDispatch = useDispatch.withTypes<AppDispatch>();
export const useAppSelector = useSelector.withTypes<AppState>();
