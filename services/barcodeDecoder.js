// Phones decode barcodes natively, with nothing to load.
export const prepareDecoder = async () => {};
