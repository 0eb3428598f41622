const { withApplicationXml } = require('./android-xml');

const everything = ['root', 'file', 'database', 'sharedpref', 'external']
  .map((domain) => `    <exclude domain="${domain}" path="." />`)
  .join('\n');

// From Android 12, `allowBackup="false"` no longer stops a transfer to a new phone.
const rules = `<data-extraction-rules>
  <cloud-backup>
${everything}
  </cloud-backup>
  <device-transfer>
${everything}
  </device-transfer>
</data-extraction-rules>
`;

/**
 * The local database holds names, dates and places in the clear, so it stays on this phone. On iOS
 * the app sees to that itself as it opens the database.
 */
module.exports = (config) =>
  withApplicationXml(config, 'android:dataExtractionRules', 'data_extraction_rules', {
    main: rules,
  });
