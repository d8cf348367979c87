/** Return what to tell a user when the code of a page or an overlay has not loaded. */
export function getLoadFailureText(isOnline: boolean): { title: string; description: string } {
    return isOnline
        ? { title: "Couldn't Open This", description: 'Check your connection, or reload the page.' }
        : { title: "You're Offline", description: 'This will open when you reconnect.' };
}
