const createMetroConfig = require('@uptime/mobile/create-metro-config');

module.exports = createMetroConfig(__dirname, process.env);
