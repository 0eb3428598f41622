const { CodeGenerator } = require('expo/config-plugins');

/**
 * A mod that puts `lines` after the first line that matches `anchor`. It replaces what an earlier
 * prebuild put there under the same `tag`, and throws if the template has lost that line.
 */
function linesAfter(anchor, tag, lines) {
  return (mod) => {
    const { contents: src, language } = mod.modResults;
    mod.modResults.contents = CodeGenerator.mergeContents({
      src,
      newSrc: lines.replace(/^\n/, ''),
      anchor,
      offset: 1,
      tag,
      comment: language === 'rb' ? '#' : '//',
    }).contents;
    return mod;
  };
}

module.exports = { linesAfter };
