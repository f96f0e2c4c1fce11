import type { Messages } from "@/i18n/message";

export const nearby = {
  tab: { en: "Nearby", he: "בסביבה", ar: "بالقرب مني" },
  title: { en: "Nearby stops", he: "תחנות בסביבה", ar: "المحطات القريبة" },
  place: { en: "{{street}}, {{city}}", he: "{{street}}, {{city}}", ar: "{{street}}، {{city}}" },
  map: { en: "Map of nearby stops", he: "מפת התחנות בסביבה", ar: "خريطة المحطات القريبة" },
  searchArea: { en: "Search this area", he: "חיפוש באזור הזה", ar: "البحث في هذه المنطقة" },
  recentre: { en: "Back to my location", he: "חזרה למיקום שלי", ar: "العودة إلى موقعي" },
  withinOfRider: { en: "Within {{radius}}", he: "ברדיוס {{radius}}", ar: "ضمن {{radius}}" },
  withinOfPin: {
    en: "Within {{radius}} of the pin",
    he: "ברדיוס {{radius}} מהסיכה",
    ar: "ضمن {{radius}} من الدبوس",
  },
  beyondRadius: { en: "The nearest stops", he: "התחנות הקרובות ביותר", ar: "أقرب المحطات" },
  stopCount: {
    en: { one: "1 stop", other: "{{count}} stops" },
    he: { one: "תחנה אחת", two: "2 תחנות", other: "{{count}} תחנות" },
    ar: {
      one: "محطة واحدة",
      two: "محطتان",
      few: "{{count}} محطات",
      many: "{{count}} محطة",
      other: "{{count}} محطة",
    },
  },
  noneWithin: {
    en: "No stops within {{radius}}",
    he: "אין תחנות ברדיוס {{radius}}",
    ar: "لا توجد محطات ضمن {{radius}}",
  },
  noneToBoard: {
    en: "No stop to board at within {{radius}}",
    he: "אין תחנת עלייה ברדיוס {{radius}}",
    ar: "لا توجد محطة للصعود ضمن {{radius}}",
  },
  noneAtAll: {
    en: "Move the map, or search by stop code, line or street.",
    he: "אפשר להזיז את המפה, או לחפש לפי מספר תחנה, קו או רחוב.",
    ar: "حرّك الخريطة، أو ابحث برقم المحطة أو الخط أو الشارع.",
  },
  walkEstimate: { en: "Walking times are estimates", he: "זמני ההליכה הם הערכה", ar: "أوقات المشي تقديرية" },
  straightLine: {
    en: "Nearest first, in a straight line",
    he: "מהקרובה לרחוקה, בקו אווירי",
    ar: "الأقرب أولًا، بخط مستقيم",
  },
  serviceResumes: {
    en: "Service resumes {{when}}",
    he: "השירות מתחדש {{when}}",
    ar: "تُستأنف الخدمة {{when}}",
  },
  findLine: { en: "Find my line", he: "איפה הקו שלי", ar: "أين خطي" },
  lineField: { en: "Line number", he: "מספר קו", ar: "رقم الخط" },
  noSuchLine: {
    en: "No line with this number stops nearby",
    he: "אין בסביבה קו עם המספר הזה",
    ar: "لا يتوقف خط بهذا الرقم بالقرب منك",
  },
  showAllLines: { en: "Show all lines", he: "הצגת כל הקווים", ar: "عرض كل الخطوط" },
  goToDemo: { en: "Go to the demo area", he: "מעבר לאזור ההדגמה", ar: "الانتقال إلى منطقة العرض التجريبي" },
  browseMap: { en: "Browse the map", he: "עיון במפה", ar: "تصفّح الخريطة" },
} as const satisfies Messages;
