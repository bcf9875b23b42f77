import { FREE_WEEKLY_ARTICLES } from "../../domain/articleAccess";
import { defineMessages } from "../defineMessages";

export const deepDivesMessages = defineMessages({
  en: {
    title: "Deep Dives",
    tagline: "Real problems, solved in depth",
    remainingCount: (count: number) =>
      count === 0 ? "None left this week" : `${count} left this week`,
    allowanceRule: `You get ${FREE_WEEKLY_ARTICLES} every Monday. Rereading is free.`,
    topicFilter: "Topic",
    allTopics: "All",
    readingTime: (minutes: number) => `${minutes} min read`,
    readingProgress: "Reading progress",
    downloaded: "Downloaded",
    download: (title: string) => `Download: ${title}`,
    notDownloaded: "Your device is out of space, so this article isn't saved for offline reading.",
    emptyTitle: "No Deep Dives yet",
    emptyBody: "Articles appear here as they are published. Check back soon.",
    missingTitle: "This article is no longer available",
    missingBody: "Go back to choose another Deep Dive.",
    readArticle: "Read and download",
    usesOne: `Uses one of your ${FREE_WEEKLY_ARTICLES} weekly Deep Dives`,
    loadingArticle: "Loading the rest…",
    errors: {
      unreachable: "This article isn't downloaded yet. Connect to the internet to get it.",
    },
    keepReading: "Keep reading",
    upgradeTitle: "Keep reading with Premium",
    premiumTitle: "This is a Premium Deep Dive",
    premiumBody: "Every Deep Dive, with no weekly limit.",
    limitTitle: `You've used this week's ${FREE_WEEKLY_ARTICLES} Deep Dives`,
    limitBody: "You get more on Monday. Premium has no limit.",
    backToList: "Back to Deep Dives",
  },
  es: {
    title: "Deep Dives",
    tagline: "Problemas reales, resueltos a fondo",
    remainingCount: (count) => {
      if (count === 0) return "No te quedan más esta semana";
      return count === 1 ? "Te queda 1 esta semana" : `Te quedan ${count} esta semana`;
    },
    allowanceRule: `Recibes ${FREE_WEEKLY_ARTICLES} cada lunes. Releer es gratis.`,
    topicFilter: "Tema",
    allTopics: "Todos",
    readingTime: (minutes) => `${minutes} min de lectura`,
    readingProgress: "Progreso de lectura",
    downloaded: "Descargado",
    download: (title) => `Descargar: ${title}`,
    notDownloaded:
      "Tu dispositivo no tiene espacio, así que este artículo no se guardó para leerlo sin conexión.",
    emptyTitle: "Aún no hay Deep Dives",
    emptyBody: "Los artículos aparecerán aquí cuando se publiquen. Vuelve pronto.",
    missingTitle: "Este artículo ya no está disponible",
    missingBody: "Vuelve para elegir otro Deep Dive.",
    readArticle: "Leer y descargar",
    usesOne: `Usa uno de tus ${FREE_WEEKLY_ARTICLES} Deep Dives semanales`,
    loadingArticle: "Cargando el resto…",
    errors: {
      unreachable: "Este artículo aún no está descargado. Conéctate a internet para obtenerlo.",
    },
    keepReading: "Seguir leyendo",
    upgradeTitle: "Sigue leyendo con Premium",
    premiumTitle: "Este Deep Dive es Premium",
    premiumBody: "Todos los Deep Dives, sin límite semanal.",
    limitTitle: `Ya usaste los ${FREE_WEEKLY_ARTICLES} Deep Dives de esta semana`,
    limitBody: "El lunes tendrás más. Premium no tiene límite.",
    backToList: "Volver a Deep Dives",
  },
});
