<p>A motorcycle with a 349 cc engine and one with a 351 cc engine would feel the same to ride. On paper they belong to different worlds. Since 22 September 2025, the first has paid 18% GST and the second 40%.</p>
<table>
  <thead>
    <tr><th>Two-wheeler</th><th>GST</th><th>Before</th></tr>
  </thead>
  <tbody>
    <tr><td>Electric</td><td>5%</td><td>5%</td></tr>
    <tr><td>Up to 350 cc</td><td>18%</td><td>28%</td></tr>
    <tr><td>Above 350 cc</td><td>40%</td><td>31% with cess</td></tr>
  </tbody>
</table>
<p>The line itself is not new, but it used to be worth three percentage points. Now it is worth 22. With prices before tax unchanged, the new rates made smaller bikes about 8% cheaper and bigger ones about 7% dearer. Cars of every size kept or lowered their total rate, which leaves big motorcycles as the odd ones out.</p>

<h2>Two bikes, one price before tax</h2>
<p>Imagine two motorcycles that each cost ₹2 lakh before GST, one on either side of the line. Both are registered in Tamil Nadu, where road tax at this price is 12%.</p>
<table>
  <thead>
    <tr><th>Item</th><th>349 cc</th><th>400 cc</th></tr>
  </thead>
  <tbody>
    <tr><td>Before GST</td><td>₹2,00,000</td><td>₹2,00,000</td></tr>
    <tr><td>GST</td><td>₹36,000</td><td>₹80,000</td></tr>
    <tr><td>Road tax</td><td>₹28,320</td><td>₹33,600</td></tr>
    <tr><td>Third-party cover, five years</td><td>₹7,365</td><td>₹15,117</td></tr>
    <tr><td><strong>Subtotal</strong></td><td><strong>₹2,71,685</strong></td><td><strong>₹3,28,717</strong></td></tr>
  </tbody>
</table>
<blockquote>
  <p><strong>About ₹57,000 more</strong></p>
  <p>for the bigger engine, and none of it goes into the motorcycle.</p>
</blockquote>
<p>The subtotal leaves out fees, own-damage cover and tax on the insurance, which would widen the gap a little further.</p>

<h2>Why the gap grows</h2>
<p><strong>Road tax is charged on top of GST.</strong> Most states take their percentage from the ex-showroom price, so a higher GST rate raises the road tax as well. It can also push a bike into a higher slab. Telangana charges 15% up to ₹2 lakh and 18% beyond it, on the whole price.</p>
<p><strong>Insurance has a step in the same place.</strong> A year of third-party cover costs ₹1,366 between 150 and 350 cc, and ₹2,804 above. You meet that difference again at every renewal.</p>

<h2>The other lines to know</h2>
<ul>
  <li><strong>150 cc.</strong> Five years of third-party cover cost ₹3,851 at or just under it, and ₹7,365 just over.</li>
  <li><strong>200 cc.</strong> Rajasthan’s reported road tax steps up from 8% to 13%.</li>
  <li><strong>₹10 lakh.</strong> Above this ex-showroom price, the dealer collects 1% as tax at source, which you can set against your income tax.</li>
</ul>

<h2>What to do with this</h2>
<p>Read the exact displacement in the specifications, because the number in a model’s name is only a name. Then compare on-road prices. A bigger engine may be just what your riding needs, but it helps to know how much of the extra money buys performance and how much is tax.</p>

<p><em>GST is as reported in September 2025 and third-party rates as set in June 2022. The two motorcycles are imaginary.</em></p>
