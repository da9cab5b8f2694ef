/** Names whose customary English spelling is far from how they are said. */
const SAID = new Map(
  `delhi:dilli lucknow:lakhnau meerut:merath cuttack:katak mussoorie:masuri roorkee:rurki bareilly:bareli
  gurgaon:gurgaanv jalgaon:jalgaanv gaon:gaanv bangalore:bengaluru mangalore:mangaluru mysore:maisuru
  coimbatore:koyambuttur vellore:velur nellore:nelluru cuddalore:kadalur trichy:tiruchi calcutta:kolkata
  burdwan:bardhaman howrah:haora hooghly:hugli orissa:odisha balasore:baleshwar cochin:kochi ganges:ganga
  singh:sinh tagore:taigor banerjee:banarji chatterjee:chatarji mukherjee:mukharji crore:karod`
    .split(/\s+/)
    .map((pair) => pair.split(':') as [string, string]),
);

export const asSaid = (roman: string): string => SAID.get(roman) ?? roman;
