module.exports = {
    presets: ['babel-preset-expo'],
    env: {
        production: {plugins: [require.resolve('./babel/date_fns_imports')]},
    },
};
