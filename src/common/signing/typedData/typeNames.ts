export const DOMAIN_TYPE = "EIP712Domain";

/** The type without its array brackets. */
export const baseOf = (type: string) => type.split("[", 1)[0] as string;
