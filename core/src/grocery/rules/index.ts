export {addLine, editLine, removeLine, renameLine, restoreLine, takeBackAdd} from './lines';
export {buyLine, unbuyLine} from './purchases';
