/** A call is `{method, path, query, token, body, signal}`. An answer is `{status, body}`, where a string body is a web page. */

export const sleep = milliseconds => new Promise(resolve => setTimeout(resolve, milliseconds));

export const failure = (status, code, message) => ({status, body: {error: {code, message}}});

export const LOGIN_PAGE = {status: 200, body: '<!doctype html><title>Free Wi-Fi</title><p>Accept the terms</p>'};

export const never = () => new Promise(() => {});

function callOf(address, {method = 'GET', headers = {}, body, signal}) {
    const url = new URL(address);
    return {
        method,
        signal,
        path: url.pathname,
        query: Object.fromEntries(url.searchParams),
        token: (headers.authorization ?? headers.Authorization)?.replace('Bearer ', ''),
        body: body ? JSON.parse(body) : undefined,
    };
}

function responseOf({status, body, headers: others}) {
    const isPage = typeof body === 'string';
    const headers = {'content-type': isPage ? 'text/html' : 'application/json', ...others};
    return new Response(isPage ? body : JSON.stringify(body), {status, headers});
}

/** A `fetch` that hands each call to `carry`, and opens no socket. */
export const fetchThrough =
    carry =>
    (address, options = {}) =>
        new Promise((resolve, reject) => {
            options.signal?.addEventListener('abort', () => reject(options.signal.reason));
            carry(callOf(address, options)).then(responseOf).then(resolve, reject);
        });
