packages:
  - contract
  - backend
  - frontend
  - e2e
  - bench
nodeLinker: hoisted
saveExact: true
allowBuilds:
  esbuild: true
  exifreader: false
  sharp: true
  # Its script only asks for donations.
  tesseract.js: false
  unrs-resolver: true
minimumReleaseAgeExclude:
  - nodemailer@11.4.4
  - smtp-server@3.23.8
  - zod@4.7.3
