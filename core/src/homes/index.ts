export * from './departures';
export * from './edits';
export {
    createHome,
    createInvite,
    isLiveInvite,
    joinHome,
    newInviteCode,
    newUser,
    renameUser,
    reportTimeZone,
    revokeInvite,
    transferHome,
    updateHome,
} from './rules';
