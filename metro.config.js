require('./config/recognition-assets').copyRecognitionAssets({ isRussianRequired: true });

module.exports = require('./config/create-metro-config')(__dirname);
