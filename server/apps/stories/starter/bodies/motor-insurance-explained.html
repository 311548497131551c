<p>A comprehensive motor policy arrives as one figure, but it is built from two covers. Third-party cover pays for harm that you cause to other people and their property. Own-damage cover pays for your vehicle. They are priced in quite different ways, and knowing which is which makes quotes much easier to compare.</p>

<h2>Third party: a published table</h2>
<p>This premium depends on engine size, not on what the vehicle cost. These rates took effect on 1 June 2022 and are before GST. We found no later revision, but could not confirm that for 2026.</p>
<table>
  <thead>
    <tr><th>Car engine</th><th>One year</th><th>New car, three years</th></tr>
  </thead>
  <tbody>
    <tr><td>Up to 1,000 cc</td><td>₹2,094</td><td>₹6,521</td></tr>
    <tr><td>Up to 1,500 cc</td><td>₹3,416</td><td>₹10,640</td></tr>
    <tr><td>Above 1,500 cc</td><td>₹7,897</td><td>₹24,596</td></tr>
  </tbody>
</table>
<p>For two-wheelers, a year costs ₹538 up to 75 cc, ₹714 up to 150 cc, ₹1,366 up to 350 cc and ₹2,804 above that.</p>
<p>Since September 2018, a new car has had to start with three years of third-party cover and a new two-wheeler with five. That is one reason the first premium looks so large. Ask your insurer whether those terms still stand when you buy.</p>
<blockquote>
  <p><strong>Two expiry dates</strong></p>
  <p>A long third-party term does not mean that own-damage cover lasts as long. Check both dates on your policy.</p>
</blockquote>

<h2>Own damage: the insurer’s price</h2>
<p>This part is a percentage of the insured declared value, or IDV, which is the listed price less a standard allowance for age. Here is how it falls for a car listed at ₹8 lakh.</p>
<table>
  <thead>
    <tr><th>Age, up to</th><th>Reduction</th><th>IDV</th></tr>
  </thead>
  <tbody>
    <tr><td>6 months</td><td>5%</td><td>₹7,60,000</td></tr>
    <tr><td>1 year</td><td>15%</td><td>₹6,80,000</td></tr>
    <tr><td>2 years</td><td>20%</td><td>₹6,40,000</td></tr>
    <tr><td>3 years</td><td>30%</td><td>₹5,60,000</td></tr>
    <tr><td>4 years</td><td>40%</td><td>₹4,80,000</td></tr>
    <tr><td>5 years</td><td>50%</td><td>₹4,00,000</td></tr>
  </tbody>
</table>
<p>After five years, you and the insurer agree on a value. At no age is the IDV a promise of what a buyer would pay.</p>
<p>The old standard rate for a newer car was a little over 3% of the IDV a year. For this car, new and with a 1.2-litre engine, that comes to about ₹25,000. Insurers have been free to set their own rates since 2007, so treat that figure as a yardstick and not as the price.</p>

<h2>Comparing quotes fairly</h2>
<ol>
  <li><strong>Use the same IDV in each.</strong> A quote can look cheaper simply because it insures your car for less.</li>
  <li><strong>Set the third-party part aside.</strong> Compare what is left.</li>
  <li><strong>List the extras separately.</strong> Decide which you want, then price the same set everywhere.</li>
  <li><strong>Check whether GST is included.</strong> One quote may show it and another may add it at the end.</li>
</ol>
<p>Once you have chosen, save the earlier of the two expiry dates in your Garage.</p>

<p><em>Figures were gathered in January 2027. This is general information; your policy’s wording decides what is covered.</em></p>
