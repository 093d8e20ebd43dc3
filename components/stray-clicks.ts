/**
 * A browser gives a touch's click to whatever is under the finger when it lifts, such as the menu
 * that a long press has opened. On phones a press goes only to the control on which it began.
 */
export function ignoreStrayClicks(): void {
    let pressed: EventTarget[] | null = null;
    function onPointerDown(event: PointerEvent): void {
        pressed = event.composedPath();
    }
    function onClick(event: MouseEvent): void {
        const { target, detail: taps } = event;
        const control = target instanceof Element && target.closest('[tabindex]');
        if (taps > 0 && control && pressed?.includes(control) === false) {
            event.stopPropagation();
            event.preventDefault();
        }
        pressed = null;
    }
    window.addEventListener('pointerdown', onPointerDown, true);
    window.addEventListener('click', onClick, true);
}
