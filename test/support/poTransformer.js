const { format } = require('../../lingui.config');

/** Gives Jest a catalogue's messages by their ids, as Lingui's transformer gives them to Metro. */
exports.process = source => {
  const entries = Object.entries(format.parse(source, {}));
  const messages = Object.fromEntries(entries.map(([id, { translation }]) => [id, translation]));
  return { code: `exports.messages = ${JSON.stringify(messages)};` };
};
