<p>Some of the costliest faults in a used car cannot be heard from the driver’s seat. An expired registration, an unpaid loan or a stack of fines all live in the paperwork. Ask for the registration number before you travel to see the car, and work through this list.</p>

<h2>1. Does the record describe this car?</h2>
<p>Compare the make, model and fuel on the registration certificate with the car in front of you. A car with a CNG cylinder should have CNG in its recorded fuel. Check the chassis number on the certificate against the one on the car.</p>

<h2>2. Is the seller the owner?</h2>
<p>Lookups hide most of the owner’s name, so they can only show that the initials fit. Ask to see the original certificate and matching identification. If a company or a relative owns the car, find out who will sign the transfer.</p>

<h2>3. Is the registration active?</h2>
<p>The status should read “Active”. Anything else needs an explanation from the transport office before money changes hands.</p>

<h2>4. Is a lender still on the record?</h2>
<p>A car bought on a loan has the lender noted on its registration, which is called hypothecation. If it is still there, ask the seller to have it removed first.</p>

<h2>5. How much time is left?</h2>
<blockquote>
  <p><strong>15 years</strong></p>
  <p>is how long a private registration lasts. After that it must be renewed every five years.</p>
</blockquote>
<p>Go by the registration date, not the year in the advertisement. Renewal costs ₹5,000 for a car, and states can add a green tax.</p>
<p>In Delhi-NCR, diesels over 10 years old and petrol cars over 15 are barred. An interim Supreme Court order of December 2025 shields BS-IV and newer vehicles from enforcement, but not BS-III and older ones. Look for the emission norm on the record, and remember that an interim order can change.</p>

<h2>6. Are there unpaid fines?</h2>
<p>Search the number on the <a href="https://echallan.parivahan.gov.in/index/challan-services">official eChallan site</a> and have the seller clear whatever is pending. A search that fails is not a clean record, so try again until you get an answer.</p>

<h2>7. Are the insurance and PUC current?</h2>
<p>Note both expiry dates. A BS-IV or BS-VI car’s pollution certificate normally lasts 12 months. The policy also shows an insured declared value, or IDV, which sellers like to quote. It comes from a standard depreciation table and is not a resale price.</p>

<h2>Then talk about money</h2>
<p>GST on cars fell on 22 September 2025. A seller who bought before that may be counting down from a price that nobody pays any more, so start from what the same model costs new today. And once the papers pass, have a mechanic you trust look at the car itself.</p>

<p><em>Rules are as reported up to January 2027. Confirm anything that decides your purchase with the transport office.</em></p>
