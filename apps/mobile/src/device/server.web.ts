/** The browser app talks only to the server that served it. */
export const builtInServer = { url: location.origin, canChange: false, allowsHttp: true };
