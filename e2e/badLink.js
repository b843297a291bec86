// What a poor connection does to a page's requests. Its window must block service workers, which hide requests from it.

const onSaves = (page, pattern, handle) =>
    page.route(pattern, (route) => (route.request().method() === 'GET' ? route.fallback() : handle(route)));

/** The server does the work, and its answer never arrives. */
export const loseAnswers = ({ page }, pattern) =>
    onSaves(page, pattern, (route) => route.fetch().then(() => route.abort()));

/** The app cannot ask what happened either. */
export const loseEnquiries = ({ page }) => page.route('**/api/outcome?*', (route) => route.abort());

/** Keeps the next save from the server. Resolves with the function that lets it go on. */
export async function holdNextSave({ page }, pattern) {
    let release;
    let held = new Promise((resolve) => (release = resolve));
    await onSaves(page, pattern, async (route) => {
        const waiting = held;
        held = null;
        await waiting;
        await route.continue();
    });
    return release;
}

/** Keeps the page waiting for what it reads. Resolves with the function that lets it go on. */
export async function holdReads({ page }, pattern) {
    let release;
    const held = new Promise((resolve) => (release = resolve));
    await page.route(pattern, (route) => held.then(() => route.continue()));
    return release;
}

/** Saves fail at once, yet stay on their way. Resolves with their list, each a function that delivers it. */
export async function strandSaves({ page }, pattern) {
    const stranded = [];
    await onSaves(page, pattern, (route) => {
        stranded.push(() => page.request.fetch(route.request()));
        return route.abort();
    });
    return stranded;
}
