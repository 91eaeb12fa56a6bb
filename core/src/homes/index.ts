export * from './departures';
export * from './edits';
export {
    createHome,
    createInvite,
    isLiveInvite,
    joinHome,
    newInviteCode,
    newUser,
    renameHome,
    renameUser,
    reportTimeZone,
    revokeInvite,
    transferHome,
} from './rules';
