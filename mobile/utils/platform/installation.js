// A phone installs and updates the app itself, and never clears its files.

export const keepAppStored = () => () => {};

export async function lookForRelease() {}

export async function askToKeepData() {}
