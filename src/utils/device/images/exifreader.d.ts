// The same interface as the package's main entry, which alone comes with types.
declare module 'exifreader/src/exif-reader' {
  export { load } from 'exifreader';
}
