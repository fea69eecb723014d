// Stands in for an optional library that is left out of the bundle.
module.exports = {};
