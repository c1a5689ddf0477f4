/** The addresses at which the web app's page is served, by the server and by the service worker. */
export const APP_ROUTE = /^\/((piece|settings)\/.*|practice|settings|invite)?\/?(\?|$)/;
