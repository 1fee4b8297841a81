// The package exports its stylesheet without an extension, so Vite's `*.css` types miss it.
declare module '@bprogress/core/css';
