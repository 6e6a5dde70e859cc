import { setNonce } from "get-nonce";
import { timeOutChunks } from "@/hooks/chunk-timeout";

// A dialog stops the page scrolling with a style element, which the content policy admits by its nonce.
setNonce(document.querySelector<HTMLScriptElement>("script[nonce]")?.nonce ?? "");

timeOutChunks();
