export const SOURCES = [
  {
    topic: "intensity",
    citation: "Seiler, Int J Sports Physiol Perform, 2010",
    url: "https://pubmed.ncbi.nlm.nih.gov/20861519/",
  },
  {
    topic: "taper",
    citation: "Bosquet et al., Med Sci Sports Exerc, 2007",
    url: "https://pubmed.ncbi.nlm.nih.gov/17762369/",
  },
  {
    topic: "runGrowth",
    citation: "Frandsen et al., Br J Sports Med, 2025",
    url: "https://pubmed.ncbi.nlm.nih.gov/40623829/",
  },
  {
    topic: "zones",
    citation: "Joe Friel's zones, in 220 Triathlon",
    url: "https://www.220triathlon.com/training/long-distance/going-long-training-zones/",
  },
] as const;
