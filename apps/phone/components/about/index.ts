export { AboutScreen } from "./about-screen";
export { AboutSection } from "./about-section";
export { LegalAgreement, LegalLinks } from "./legal-links";
export { MedicalNote } from "./medical-note";
