import { createRoot } from "react-dom/client";
import { OneTab } from "@/app/browser/one-tab";
import { App } from "../App";
import "./fonts";

createRoot(document.getElementById("root") as HTMLElement).render(
  <OneTab>
    <App />
  </OneTab>,
);
