// A browser has no lock screen, widgets or pushes. See SurfacesRunner.web.tsx.
export {};
