export default {
  printWidth: 120,
  plugins: ["@trivago/prettier-plugin-sort-imports"],
  importOrder: ["^node:", "^react", "<THIRD_PARTY_MODULES>", "^@tagalong/", "^@(dev|server|tooling)?/", "^[./]"],
  importOrderSeparation: true,
  importOrderSortSpecifiers: true,
  importOrderSideEffects: false,
};
