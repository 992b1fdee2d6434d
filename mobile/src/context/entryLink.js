import { create } from 'zustand';

/** The set-up or invite link that is being followed: undefined until known, null for none. */
export const useEntryLink = create(() => ({ link: undefined }));

export const followLink = (link) => useEntryLink.setState({ link });
