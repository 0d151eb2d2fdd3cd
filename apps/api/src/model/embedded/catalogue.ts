export interface HubFile {
  path: string;
  bytes: number;
  sha256: string;
}

/** Exactly what to download: one commit of a repository, and the hash of each file. */
export interface Pin {
  revision: string;
  files: HubFile[];
}

export interface ModelSource {
  repository: string;
  /** The GGUF file: on the hub, or made here when `pin` lists safetensors. */
  file: string;
  /** Without one, the hub's current commit and published hash are recorded at first download. */
  pin?: Pin;
  /** Used only when no other model can be had, even if it is already on disk. */
  isLastResort?: boolean;
}

export interface Machine {
  cores: number;
  memoryGb: number;
  hasGpu: boolean;
}

/** Best first. On a CPU, `cores` is what it takes to read a 400-token prompt in about ten seconds. */
const CATALOGUE: (ModelSource & { cores: number; memoryGb: number })[] = [
  {
    repository: 'unsloth/Qwen3-4B-Instruct-2507-GGUF',
    file: 'Qwen3-4B-Instruct-2507-Q4_K_M.gguf',
    cores: 4,
    memoryGb: 7,
  },
  { repository: 'ggml-org/SmolLM3-3B-GGUF', file: 'SmolLM3-Q4_K_M.gguf', cores: 2, memoryGb: 5 },
  {
    repository: 'HuggingFaceTB/SmolLM3-3B',
    file: 'SmolLM3-3B-Q4_0.gguf',
    cores: 2,
    memoryGb: 5,
    pin: {
      revision: 'fcdab600285a1a9288ed2b08a38e2499bb9cca79',
      files: [
        {
          path: 'config.json',
          bytes: 1_915,
          sha256: 'c72b1031274ff4626e434d0019e88e95a767460135db9ee492eb80652b786af1',
        },
        {
          path: 'tokenizer.json',
          bytes: 17_208_819,
          sha256: '7b6a500b662a34eb3f0374db856ba4ad7de4c81040571d78dc0d357238930005',
        },
        {
          path: 'model-00001-of-00002.safetensors',
          bytes: 4_966_315_264,
          sha256: 'e5eed4113a925264c33e3cdf76cd9f547c06a207ef2270914a7274a2bf685ffd',
        },
        {
          path: 'model-00002-of-00002.safetensors',
          bytes: 1_183_919_744,
          sha256: '6c3ad90646457295723e4da5ee8afac47006e20407b122df5174693dd8d68a43',
        },
      ],
    },
  },
  {
    repository: 'HuggingFaceTB/SmolLM2-360M-Instruct',
    file: 'SmolLM2-360M-Instruct-Q8_0.gguf',
    cores: 1,
    memoryGb: 0,
    isLastResort: true,
    pin: {
      revision: 'a10cc1512eabd3dde888204e902eca88bddb4951',
      files: [
        {
          path: 'tokenizer.json',
          bytes: 2_104_556,
          sha256: '9ca9acddb6525a194ec8ac7a87f24fbba7232a9a15ffa1af0c1224fcd888e47c',
        },
        {
          path: 'config.json',
          bytes: 846,
          sha256: '224f72354f10d617a359cc82ad15a3c96e866b9b2ffadb81997eeea9e88e22ee',
        },
        {
          path: 'model.safetensors',
          bytes: 723_674_912,
          sha256: 'e6bffe7435d7ddc10fd3b9a9efd429dafbacb1cb17015fb5562664e7532bf86e',
        },
      ],
    },
  },
];

export function modelsFor({ cores, memoryGb, hasGpu }: Machine): ModelSource[] {
  return CATALOGUE.filter(
    (model) => memoryGb >= model.memoryGb && (hasGpu || cores >= model.cores),
  );
}

/** A repository of the catalogue, or any `owner/repository/file.gguf` on the hub. */
export function modelNamed(name: string): ModelSource | undefined {
  const listed = CATALOGUE.find(({ repository, file }) =>
    [repository, `${repository}/${file}`].includes(name),
  );
  const [, repository, file] =
    /^(?:hf:)?(\w[\w.-]*\/\w[\w.-]*)\/((?:\w[\w.-]*\/)*\w[\w.-]*\.gguf)$/.exec(name) ?? [];
  return listed ?? (repository && file ? { repository, file } : undefined);
}
