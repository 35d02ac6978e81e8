// Written by `npm run content`. Do not edit.
export default {
  BB: {
    header: {"formatVersion":1,"stateId":"BB","name":"Brandenburg","version":"2027.9","origin":"practice","asOf":"2027-01-06","examQuestionCount":60,"examDurationMin":120,"passMinCorrect":45,"categoryPassMin":6,"questionCount":1537,"coreCount":443},
    load: () => import('./BB.json'),
    loadPool: () => import('../pools/BB.json'),
  },
  BY: {
    header: {"formatVersion":1,"stateId":"BY","name":"Bayern","version":"2027.9","origin":"practice","asOf":"2027-01-06","examQuestionCount":60,"examDurationMin":60,"passMinCorrect":45,"categoryPassMin":6,"questionCount":1636,"coreCount":721},
    load: () => import('./BY.json'),
    loadPool: () => import('../pools/BY.json'),
  },
  MV: {
    header: {"formatVersion":1,"stateId":"MV","name":"Mecklenburg-Vorpommern","version":"2027.10","origin":"practice","asOf":"2027-01-06","examQuestionCount":60,"examDurationMin":90,"passMinCorrect":45,"categoryPassMin":6,"questionCount":1562,"coreCount":552},
    load: () => import('./MV.json'),
  },
  NW: {
    header: {"formatVersion":1,"stateId":"NW","name":"Nordrhein-Westfalen","version":"2027.10","origin":"practice","asOf":"2027-01-06","examQuestionCount":60,"examDurationMin":60,"passMinCorrect":45,"categoryPassMin":6,"questionCount":1524,"coreCount":295},
    load: () => import('./NW.json'),
    loadPool: () => import('../pools/NW.json'),
  },
  RP: {
    header: {"formatVersion":1,"stateId":"RP","name":"Rheinland-Pfalz","version":"2027.9","origin":"practice","asOf":"2027-01-06","examQuestionCount":50,"examDurationMin":120,"passMinCorrect":35,"categoryPassMin":7,"questionCount":1474,"coreCount":464},
    load: () => import('./RP.json'),
  },
  TH: {
    header: {"formatVersion":1,"stateId":"TH","name":"Thüringen","version":"2027.9","origin":"practice","asOf":"2027-01-06","examQuestionCount":60,"examDurationMin":90,"passMinCorrect":45,"categoryPassMin":6,"questionCount":1536,"coreCount":448},
    load: () => import('./TH.json'),
    loadPool: () => import('../pools/TH.json'),
  },
};
