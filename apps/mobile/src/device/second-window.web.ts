/** Opens a sibling of this screen's address. The name makes a second tap reuse the window. */
export const openBeside = (screen: string): void => void window.open(screen, screen, 'popup,width=1280,height=720');
