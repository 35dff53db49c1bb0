import type { Chain } from "./chain";

const COINS = {
  ETH: "Ether",
  POL: "POL",
  BNB: "BNB",
  tBNB: "Test BNB",
  AVAX: "Avalanche",
  CELO: "Celo",
  XDAI: "xDAI",
  S: "Sonic",
  BERA: "BERA",
  MON: "Monad",
};

type Traits = Pick<Chain, "feeFamily" | "testnet"> & { coin?: keyof typeof COINS };

function chain(id: number, name: string, explorer: string, traits: Traits = {}): Chain {
  const { coin = "ETH", ...rest } = traits;
  return {
    id,
    name,
    nativeCurrency: { name: COINS[coin], symbol: coin, decimals: 18 },
    blockExplorers: { default: { url: `https://${explorer}` } },
    ...rest,
  };
}

const testnet = true;
const opStack = { feeFamily: "op-stack" } as const;
const arbitrum = { feeFamily: "arbitrum" } as const;
const polygon = { feeFamily: "polygon", coin: "POL" } as const;

export const BUILT_IN_CHAINS: Chain[] = [
  chain(1, "Ethereum", "etherscan.io"),
  chain(11155111, "Sepolia", "sepolia.etherscan.io", { testnet }),
  chain(560048, "Hoodi", "hoodi.etherscan.io", { testnet }),
  chain(10, "OP Mainnet", "optimistic.etherscan.io", opStack),
  chain(11155420, "OP Sepolia", "optimism-sepolia.blockscout.com", { ...opStack, testnet }),
  chain(8453, "Base", "basescan.org", opStack),
  chain(84532, "Base Sepolia", "sepolia.basescan.org", { ...opStack, testnet }),
  chain(7777777, "Zora", "explorer.zora.energy", opStack),
  chain(999999999, "Zora Sepolia", "sepolia.explorer.zora.energy", { ...opStack, testnet }),
  chain(130, "Unichain", "uniscan.xyz", opStack),
  chain(1301, "Unichain Sepolia", "sepolia.uniscan.xyz", { ...opStack, testnet }),
  chain(480, "World Chain", "worldscan.org", opStack),
  chain(57073, "Ink", "explorer.inkonchain.com", opStack),
  chain(1868, "Soneium", "soneium.blockscout.com", opStack),
  chain(204, "opBNB", "opbnb.bscscan.com", { ...opStack, coin: "BNB" }),
  chain(42220, "Celo", "celoscan.io", { coin: "CELO" }),
  chain(42161, "Arbitrum One", "arbiscan.io", arbitrum),
  chain(42170, "Arbitrum Nova", "nova.arbiscan.io", arbitrum),
  chain(421614, "Arbitrum Sepolia", "sepolia.arbiscan.io", { ...arbitrum, testnet }),
  chain(137, "Polygon", "polygonscan.com", polygon),
  chain(80002, "Polygon Amoy", "amoy.polygonscan.com", { ...polygon, testnet }),
  chain(56, "BNB Smart Chain", "bscscan.com", { feeFamily: "bsc", coin: "BNB" }),
  chain(97, "BSC Testnet", "testnet.bscscan.com", { feeFamily: "bsc", coin: "tBNB", testnet }),
  chain(43114, "Avalanche C-Chain", "snowtrace.io", { coin: "AVAX" }),
  chain(43113, "Avalanche Fuji", "testnet.snowtrace.io", { coin: "AVAX", testnet }),
  chain(100, "Gnosis", "gnosisscan.io", { coin: "XDAI" }),
  chain(59144, "Linea", "lineascan.build"),
  chain(59141, "Linea Sepolia", "sepolia.lineascan.build", { testnet }),
  chain(146, "Sonic", "sonicscan.org", { coin: "S" }),
  chain(80094, "Berachain", "berascan.com", { coin: "BERA" }),
  chain(143, "Monad", "monadscan.com", { feeFamily: "monad", coin: "MON" }),
];
