// Written by `npm run content`. Do not edit.
export default {
  BB: {
    header: {"formatVersion":1,"stateId":"BB","name":"Brandenburg","version":"2027.4","origin":"practice","asOf":"2027-01-06","examQuestionCount":60,"examDurationMin":120,"passMinCorrect":45,"categoryPassMin":6,"questionCount":1097,"coreCount":1097},
    load: () => import('./BB.json'),
  },
  BY: {
    header: {"formatVersion":1,"stateId":"BY","name":"Bayern","version":"2027.4","origin":"practice","asOf":"2027-01-06","examQuestionCount":60,"examDurationMin":60,"passMinCorrect":45,"categoryPassMin":6,"questionCount":1161,"coreCount":1161},
    load: () => import('./BY.json'),
  },
  MV: {
    header: {"formatVersion":1,"stateId":"MV","name":"Mecklenburg-Vorpommern","version":"2027.4","origin":"practice","asOf":"2027-01-06","examQuestionCount":60,"examDurationMin":90,"passMinCorrect":45,"categoryPassMin":6,"questionCount":1175,"coreCount":1175},
    load: () => import('./MV.json'),
  },
  NW: {
    header: {"formatVersion":1,"stateId":"NW","name":"Nordrhein-Westfalen","version":"2027.4","origin":"practice","asOf":"2027-01-06","examQuestionCount":60,"examDurationMin":60,"passMinCorrect":45,"categoryPassMin":6,"questionCount":1106,"coreCount":1106},
    load: () => import('./NW.json'),
  },
  RP: {
    header: {"formatVersion":1,"stateId":"RP","name":"Rheinland-Pfalz","version":"2027.4","origin":"practice","asOf":"2027-01-06","examQuestionCount":50,"examDurationMin":120,"passMinCorrect":35,"categoryPassMin":7,"questionCount":1098,"coreCount":1098},
    load: () => import('./RP.json'),
  },
  TH: {
    header: {"formatVersion":1,"stateId":"TH","name":"Thüringen","version":"2027.4","origin":"practice","asOf":"2027-01-06","examQuestionCount":60,"examDurationMin":90,"passMinCorrect":45,"categoryPassMin":6,"questionCount":1100,"coreCount":1100},
    load: () => import('./TH.json'),
  },
};
