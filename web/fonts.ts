import { FONT_FILES } from "@/theme/font-files";
import lexendMedium from "../assets/fonts/Lexend-Medium.ttf";
import sourceCodeProMedium from "../assets/fonts/SourceCodePro-Medium.ttf";
import sourceSansRegular from "../assets/fonts/SourceSans3-Regular.ttf";
import sourceSansSemiBold from "../assets/fonts/SourceSans3-SemiBold.ttf";

const URLS = {
  [FONT_FILES.display]: lexendMedium,
  [FONT_FILES.text]: sourceSansRegular,
  [FONT_FILES.strong]: sourceSansSemiBold,
  [FONT_FILES.mono]: sourceCodeProMedium,
};

for (const [family, url] of Object.entries(URLS)) {
  const face = new FontFace(family, `url("${url}")`);
  document.fonts.add(face);
  // At once: the first text in a font may be the news that the host has gone.
  face.load().catch(console.warn);
}
