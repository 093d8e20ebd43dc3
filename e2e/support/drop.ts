import type { Page } from '@playwright/test';

/** Drops files on the page, as a person would from a folder. */
export async function drop(
    page: Page,
    files: { name: string; bytes: Uint8Array }[]
): Promise<void> {
    await page.evaluate(
        (given) => {
            const dataTransfer = new DataTransfer();
            for (const { name, bytes } of given) dataTransfer.items.add(new File([bytes], name));
            const event = new DragEvent('drop', { dataTransfer, bubbles: true, cancelable: true });
            document.body.dispatchEvent(event);
        },
        files.map(({ name, bytes }) => ({ name, bytes: new Uint8Array(bytes) }))
    );
}
