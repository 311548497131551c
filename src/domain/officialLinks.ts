/** Government pages. None accepts a plate in its address, so the user enters it there. */
export const OFFICIAL_LINKS = {
  challans: 'https://echallan.parivahan.gov.in/index/challan-services',
  virtualCourt: 'https://vcourts.gov.in/virtualcourt/index.php',
  vehicleDetails: 'https://vahan.parivahan.gov.in/nrservices/faces/user/citizen/citizenlogin.xhtml',
  vehicleServices: 'https://vahan.parivahan.gov.in/vahanservice/',
  puc: 'https://puc.parivahan.gov.in/puc/',
} as const;
