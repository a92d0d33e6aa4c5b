/** The origin to build in. With none, the app asks for its server. */
function serverOrigin({ setting, release }) {
  if (!setting) {
    return undefined;
  }
  const url = URL.canParse(setting) ? new URL(setting) : null;
  const protocols = release ? ['https:'] : ['https:', 'http:'];
  if (!protocols.includes(url?.protocol) || url.href !== `${url.origin}/`) {
    throw new Error(
      'WORKLIST_SERVER_URL is not usable. ' +
        `This build needs the server's ${release ? 'HTTPS ' : ''}address ` +
        'with no path, such as https://worklist.example.com.',
    );
  }
  return url.origin;
}

/** A Babel plugin that writes the setting in where the app reads it. */
module.exports = function inlineServerUrl({ types }, options) {
  return {
    name: 'inline-server-url',
    visitor: {
      MemberExpression(path) {
        if (path.matchesPattern('process.env.WORKLIST_SERVER_URL')) {
          path.replaceWith(types.valueToNode(serverOrigin(options)));
        }
      },
    },
  };
};
