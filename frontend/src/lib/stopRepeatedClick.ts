/** Only a browser counts taps. On a phone each button asks `isSecondTap`. */
export function stopRepeatedClick(): void {}
