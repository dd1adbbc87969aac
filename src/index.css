@tailwind base;
@tailwind components;
@tailwind utilities;

@layer base {
  :root {
    --background: 0 0% 100%;
    --foreground: 223 84% 4.9%;
    --card: 0 0% 100%;
    --muted: 210 40% 96.1%;
    --muted-foreground: 216 16.3% 42.2%;
    --primary: 222 88.4% 56.1%;
    --primary-text: 222 87.8% 52%;
    --accent: 257 91.8% 62%;
    --accent-text: 257 80% 54.9%;
    --destructive: 0 84.2% 47.1%;
    --destructive-text: 0 84.2% 47.1%;
    --success: 143 64.2% 24.1%;
    --warning: 23 82.5% 31.4%;
    --border: 214 31.8% 91.4%;
    --input: 215 31.4% 60%;
  }

  @media screen {
    :root.dark {
      color-scheme: dark;
      --background: 240 10% 7.8%;
      --foreground: 0 0% 94.9%;
      --card: 240 8.2% 12%;
      --muted: 240 6.5% 18%;
      --muted-foreground: 240 4.9% 60%;
      --primary-text: 222 87.7% 68%;
      --accent-text: 257 91.6% 76.7%;
      --destructive: 0 63.1% 50%;
      --destructive-text: 0 63% 66.1%;
      --success: 142 69.2% 58%;
      --warning: 43 96.4% 56.3%;
      --border: 240 5.9% 20%;
      --input: 240 5.9% 42.9%;
    }
  }

  html {
    @apply scroll-py-20;
  }

  body {
    @apply break-words break-keep bg-background text-sm text-foreground antialiased;
  }

  /* A toast must not cover the buttons of a bottom bar. */
  body:has(.sticky.bottom-0) {
    --toast-offset: 7rem;
  }

  body,
  button,
  input,
  textarea {
    /* Plus Jakarta Sans has a space too narrow for Hangul, and ligatures that alter text, such as "4x" into "4×". */
    word-spacing: 0.08em;
    font-variant-ligatures: none;
    text-rendering: geometricPrecision;
  }

  h1,
  p,
  li,
  dd,
  label {
    text-wrap-style: pretty;
  }

  h2,
  h3 {
    text-wrap-style: balance;
  }

  :focus-visible {
    @apply outline outline-2 outline-offset-2 outline-primary;
  }
}
