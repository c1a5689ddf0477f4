// Metro bundles these as files, to be read through `lib/device/bundled.ts`.
declare module '@/assets/*' {
  const asset: number | string;
  export default asset;
}
