declare module 'osrm-text-instructions' {
  interface Options {
    formatToken?: (token: string, value: string) => string;
  }

  export default function instructions(version: 'v5'): {
    compile(language: string, step: object, options?: Options): string;
  };
}
