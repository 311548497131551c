<p>An electric vehicle gets help in three places: GST, road tax and third-party insurance. Two of them are the same across India. The third, road tax, is decided by your state, can be worth lakhs, and often has an expiry date.</p>

<h2>GST: already in the price</h2>
<p>Every electric car and two-wheeler is taxed at 5%, whatever its size. A small petrol car pays 18% and a larger one 40%. You will not see this as a discount on the quote, because the ex-showroom price already includes it. It does mean that when an electric SUV and a petrol SUV cost the same, far less of the electric one’s price is tax.</p>

<h2>Road tax: check your state</h2>
<blockquote>
  <p><strong>₹1.8 lakh</strong></p>
  <p>is the road tax on a ₹15 lakh petrol car in Maharashtra. On an electric car at the same price it is nil.</p>
</blockquote>
<table>
  <thead>
    <tr><th>State</th><th>Road tax on an electric car</th></tr>
  </thead>
  <tbody>
    <tr><td>Delhi</td><td>Nil up to ₹30 lakh, until 31 March 2030</td></tr>
    <tr><td>Maharashtra</td><td>Nil</td></tr>
    <tr><td>Tamil Nadu</td><td>Nil until 31 December 2027</td></tr>
    <tr><td>Uttar Pradesh</td><td>Nil until 13 October 2027; one report limits this to vehicles made in the state</td></tr>
    <tr><td>Karnataka</td><td>5% up to ₹10 lakh, 8% up to ₹25 lakh, then 10%, since 1 April 2026</td></tr>
    <tr><td>Gujarat</td><td>6% of the price before GST; a 1% concession lapsed on 31 March 2026</td></tr>
    <tr><td>Telangana</td><td>Nil until 31 December 2026; we could not confirm a renewal</td></tr>
    <tr><td>Madhya Pradesh</td><td>Nil until March 2026; we could not confirm a renewal</td></tr>
  </tbody>
</table>
<p>The lower half of that table is the warning. A waiver that a friend enjoyed last year may be gone by the time you buy. In Karnataka, a ₹15 lakh electric car now attracts ₹1.2 lakh at the 8% rate.</p>

<h2>Insurance: a smaller saving</h2>
<p>Third-party premiums for electric cars are about 15% below those for comparable petrol and diesel cars. They go by motor power instead of engine size. These three-year premiums for a new car took effect in June 2022, and are before GST.</p>
<table>
  <thead>
    <tr><th>Motor</th><th>Three years</th></tr>
  </thead>
  <tbody>
    <tr><td>Up to 30 kW</td><td>₹5,543</td></tr>
    <tr><td>Up to 65 kW</td><td>₹9,044</td></tr>
    <tr><td>Above 65 kW</td><td>₹20,907</td></tr>
  </tbody>
</table>
<p>The discount covers only the third-party part. Cover for damage to your own car is a percentage of its value, so a dearer car still costs more to insure.</p>

<h2>Hybrids are a different case</h2>
<p>A hybrid does not get the 5% rate. It pays 18% if it fits the small-car limits and 40% if it does not. Its third-party discount is 7.5%.</p>

<h2>Before you book</h2>
<ol>
  <li>Ask for a written quote with road tax on its own line.</li>
  <li>If that line is zero, ask when the waiver ends and whether it has a price limit.</li>
  <li>If delivery is close to the end date, ask what you would pay should registration slip past it.</li>
</ol>

<p><em>State rules are from press reports up to September 2026 and may have changed. Your transport office has the final word.</em></p>
