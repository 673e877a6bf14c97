// A browser can only buzz, which is too coarse for a tick.
export function feelTick() {}

export function feelSuccess() {}
