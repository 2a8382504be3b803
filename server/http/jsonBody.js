import express from "express";

const QUARTER_MIB = 256 * 1024;

/**
 * Reads the body as JSON whatever its declared type, since `curl -d` declares a form. A compressed
 * one is refused: a few bytes of Brotli take 16 MB to unpack, before any limit is reached.
 */
export const jsonBody = (limit = QUARTER_MIB) =>
  express.json({ limit, inflate: false, type: () => true });
