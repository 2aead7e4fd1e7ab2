const mask = (text) => String(text).replace(/\+?\d[\d.]{4,}/g, '#');

/**
 * Logger options that keep people out of the logs. A request is its route's pattern, never its
 * URL, and an error loses its attached values and any number long enough to be a phone, a code or
 * a coordinate.
 */
export const loggerOptions = (level, stream) => ({
  level,
  stream,
  serializers: {
    req: (request) => ({ method: request.method, route: request.routeOptions?.url }),
    res: (reply) => ({ status: reply.statusCode }),
    err: (error) => ({
      type: error.name,
      code: error.code,
      message: mask(error.message),
      stack: error.stack?.split('\n').filter((line) => line.startsWith('    at ')),
    }),
  },
});
