import path from "node:path";
import react from "@vitejs/plugin-react";
import { defineConfig } from "vite";

const publicUrl = new URL(process.env.PUBLIC_URL ?? "http://localhost:5173");
const serverAddress = process.env.LISTEN_ADDRESS ?? "127.0.0.1:8080";

export default defineConfig({
  plugins: [react()],
  publicDir: path.join(import.meta.dirname, "public"),
  resolve: { alias: { "@": path.join(import.meta.dirname, "src") } },
  // The server replaces this placeholder with a new nonce in each response.
  html: { cspNonce: "CSP_NONCE" },
  build: {
    // The Content-Security-Policy refuses fonts that are inlined as data URLs.
    assetsInlineLimit: 0,
    rolldownOptions: {
      output: {
        // The modules that every page needs load in two requests, and React stays cached across deployments.
        codeSplitting: {
          groups: [
            { name: "react", test: /node_modules\/react-dom\// },
            { name: "initial", tags: ["$initial"] },
          ],
        },
      },
    },
  },
  clearScreen: false,
  server: {
    port: Number(publicUrl.port),
    strictPort: true,
    // The server's cross-origin check compares the Origin header with the unchanged Host header.
    proxy: { "/service/api": { target: `http://${serverAddress}`, changeOrigin: false } },
  },
});
