// Every browser with WebGL 2 has all that `polyfills.ts` adds for the phone.
export {};
