/** Opens the system's print dialog on this markup: a `<style>` and what goes in the body. */
export function printPage(html: string): Promise<void>;
