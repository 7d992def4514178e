export const SCANNER_PATH = "/escanear";

/** The only page that is served with leave to ask for the camera. */
export const SCANNER_ADDRESS = new RegExp(`^${SCANNER_PATH}/*(\\?|$)`, "i");
