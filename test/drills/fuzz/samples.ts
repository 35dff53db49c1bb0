import { encodeFunctionData, parseAbi } from "viem";

const address = `0x${"12".repeat(20)}` as const;

export const typedData = {
  domain: { name: "Token", chainId: 1, verifyingContract: address },
  types: {
    Permit: [
      { name: "spender", type: "address" },
      { name: "value", type: "uint256" },
      { name: "notes", type: "Note[]" },
    ],
    Note: [{ name: "text", type: "string" }],
  },
  primaryType: "Permit",
  message: { spender: address, value: "1000", notes: [{ text: "gm" }] },
};

export const transaction = {
  to: address,
  value: "0x1",
  chainId: 1,
  data: encodeFunctionData({
    abi: parseAbi(["function safeBatchTransferFrom(address,address,uint256[],uint256[],bytes)"]),
    args: [address, address, [1n], [2n], "0x"],
  }),
  accessList: [{ address, storageKeys: [`0x${"00".repeat(32)}`] }],
};

export const pageConfig = {
  appearance: { theme: "dark", palette: { accent: "#F6B445" }, walletList: ["metamask"] },
  loginMethods: { email: true },
  loginMethodsAndOrder: { primary: ["email"] },
  intl: { language: "en", wording: { en: { login: { landing: { title: "Hello" } } } } },
  embeddedWallets: { priceDisplay: { primary: "native-token" } },
  chains: [1],
};

export const detectedWallets = [
  { providerKey: "a", rdns: "io.metamask", name: "A", icon: "data:image/png;base64," },
];

/** What an honest page at `url` answers to the frame's questions. None of it passes as a proof. */
export const pageAnswers = (url: string) => ({
  getAddress: url,
  getCustomToken: "e30.e30.e30",
  hasMfaCallback: true,
  mfaRequired: { method: "backup_code", code: "wrong" },
  detectWallets: detectedWallets,
  openWallet: `wc:${"12".repeat(32)}@2?relay-protocol=irn`,
  authorizeWallet: "Rainbow",
  readWallet: { address, chainId: 1 },
  askWallet: `0x${"12".repeat(65)}`,
});
